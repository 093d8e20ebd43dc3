appId: ${APP_ID}
name: Shoot and pocket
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
- tapOn:
      id: shutter
      enabled: true
      waitToSettleTimeoutMs: 200
- pressKey: Home
- waitForAnimationToEnd
- launchApp:
      stopApp: false
- runFlow: ../common/open-grid.yaml
- tapOn:
      id: scrap-tile
- assertVisible:
      id: reminder-card
- assertVisible: ".*Rom[ae].*"
