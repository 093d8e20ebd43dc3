appId: ${APP_ID}
name: Note on the countdown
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
- tapOn:
      id: detail-note
- inputText: P3 row F
- pressKey: Enter
- pressKey: Home
- runFlow: ../common/open-shade.yaml
- assertVisible: P3 row F
- assertNotVisible: Parking time
