# The sender is the emulator's Files app.
appId: ${APP_ID}
name: Share opens the app
tags:
    - android-only
---
- runFlow: ../common/leave-with-an-image.yaml
- launchApp: com.google.android.documentsui
- tapOn: Images
- longPressOn: ".*icon.*"
- tapOn: Share
- tapOn: Scraps
- assertVisible: "Added 1 – expires in 6h.*"
- pressKey: Home
- killApp
- launchApp:
      stopApp: false
- runFlow: ../common/open-grid.yaml
- assertVisible: 1 photo
