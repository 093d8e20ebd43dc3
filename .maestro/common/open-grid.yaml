# Opens the grid, which must hold a photo.
appId: ${APP_ID}
---
- tapOn:
      id: tab-scraps
# Android 12 and later offer exact alarms with a reminder.
- runFlow:
      when:
          visible: Get alerts on time
      commands:
          - tapOn: Not now
          - tapOn:
                id: tab-scraps
- assertVisible:
      id: scrap-tile
