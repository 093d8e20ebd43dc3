# Pulls down Android's notifications.
appId: ${APP_ID}
---
- swipe:
      start: "50%, 0%"
      end: "50%, 80%"
