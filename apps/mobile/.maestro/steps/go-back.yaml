# The phone's own way back.
appId: ${APP_ID}
---
- runFlow:
    when: { platform: iOS }
    commands:
      - swipe: { start: '0%, 30%', end: '90%, 30%' }
- runFlow:
    when: { platform: Android }
    commands:
      - hideKeyboard
      - back
