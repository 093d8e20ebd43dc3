appId: ${APP_ID}
name: Offline address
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
- runFlow: ../common/shoot.yaml
- setAirplaneMode: enabled
- tapOn:
      id: scrap-tile
- assertVisible: ".*Retry.*"
- setAirplaneMode: disabled
- retry:
      maxRetries: 3
      commands:
          - tapOn: ".*Retry.*"
          - assertVisible: ".*Rom[ae].*"
