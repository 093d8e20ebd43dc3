# Takes a photo and opens the grid.
appId: ${APP_ID}
---
- tapOn:
      id: shutter
      enabled: true
- runFlow: open-grid.yaml
