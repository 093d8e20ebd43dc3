appId: ${APP_ID}
name: Delete cleanup
tags:
    - android-only
---
- runFlow:
      file: ../common/install.yaml
      env:
          LIFETIME: "1440"
          LOCATION: allow
- tapOn:
      id: remind-1h
- runFlow: ../common/shoot.yaml
- longPressOn:
      id: scrap-tile
- tapOn: Delete now
- assertVisible:
      id: scraps-empty
- runFlow: ../common/open-shade.yaml
- assertNotVisible: "Parking time"
