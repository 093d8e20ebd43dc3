appId: ${APP_ID}
name: Two-hour reminder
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
- tapOn:
      id: scrap-tile
- assertVisible: ".*Reminder in 1(h| hour) 59.*"
- runFlow: ../common/open-shade.yaml
- assertVisible: "Parking time"
