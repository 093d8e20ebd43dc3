# The sender is the simulator's Photos app.
appId: ${APP_ID}
name: Share stays in the sheet
tags:
    - ios-only
---
- runFlow: ../common/leave-with-an-image.yaml
- stopApp
- launchApp: com.apple.mobileslideshow
- tapOn:
      text: Continue
      optional: true
- tapOn: "Photo, .*"
- tapOn: Share
# The confirmation closes by itself after two seconds.
- tapOn:
      text: Scraps
      waitToSettleTimeoutMs: 200
- assertVisible: "Added 1 – expires in 6h"
- assertNotVisible:
      id: tab-scraps
- launchApp
- runFlow: ../common/open-grid.yaml
- assertVisible: 1 photo
