# A fresh install in the background, and one new image in the phone's own library.
appId: ${APP_ID}
---
- runFlow:
      file: install.yaml
      env:
          LIFETIME: "360"
          LOCATION: allow
- pressKey: Home
- addMedia:
      - ../../assets/icon.png
