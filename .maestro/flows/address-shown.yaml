appId: ${APP_ID}
name: Address shown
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
- tapOn:
      id: scrap-tile
- assertVisible: ".*Rom[ae].*"
- scrollUntilVisible:
      element: Copy
- tapOn: Copy
- assertVisible: "Copied"
