# A link reaches an app that was not running. On iOS it comes through the scene.
appId: ${APP_ID}
name: Cold link
---
- runFlow:
      file: ../common/install.yaml
      env:
          LIFETIME: "1440"
          LOCATION: allow
- runFlow: ../common/shoot.yaml
- stopApp
- openLink: scraps://reminder/00000000-0000-4000-8000-000000000000/done
# iOS asks before it opens a link from outside.
- tapOn:
      text: Open
      optional: true
- assertVisible: "Nothing changed.*"
- assertVisible:
      id: scrap-tile
