# Each button acts from a cold start.
appId: ${APP_ID}
name: Countdown buttons
tags:
    - android-only
---
- runFlow:
      file: ../common/install.yaml
      env:
          LIFETIME: "1440"
          LOCATION: allow
- setLocation:
      latitude: 41.853
      longitude: 12.488833
- tapOn:
      id: remind-2h
- runFlow: ../common/shoot.yaml
- pressKey: Home
- killApp
- runFlow: ../common/open-shade.yaml
- tapOn: "\\+15 min"
- assertVisible: "Added 15 minutes.*"
- assertVisible: ".*Reminder in 2(h| hours) 1[34].*"
- pressKey: Home
- killApp
- runFlow: ../common/open-shade.yaml
- tapOn: Navigate
- assertVisible: Google Maps
- back
- pressKey: Home
- killApp
- runFlow: ../common/open-shade.yaml
- tapOn: Done
- assertVisible: Reminder done
- assertVisible:
      id: reminder-add
