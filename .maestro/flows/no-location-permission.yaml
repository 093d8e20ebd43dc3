appId: ${APP_ID}
name: No location permission
---
- runFlow:
      file: ../common/install.yaml
      env:
          LIFETIME: "1440"
          LOCATION: deny
- runFlow: ../common/shoot.yaml
- tapOn:
      id: scrap-tile
- assertVisible: "Location not recorded.*"
