# It returns after a force stop, but not after a swipe, which needs Android 14 or later.
appId: ${APP_ID}
name: Countdown returns or stays away
tags:
    - android-only
---
- runFlow:
      file: ../common/install.yaml
      env:
          LIFETIME: "1440"
          LOCATION: allow
- tapOn:
      id: remind-2h
- runFlow: ../common/shoot.yaml
- stopApp
- launchApp
- runFlow: ../common/open-shade.yaml
- assertVisible: Parking time
- swipe:
      from:
          text: Parking time
      direction: RIGHT
- pressKey: Home
- stopApp
- launchApp
- assertVisible:
      id: reminder-pill
- runFlow: ../common/open-shade.yaml
- assertNotVisible: Parking time
