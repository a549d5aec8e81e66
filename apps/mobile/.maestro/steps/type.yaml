# Replaces what the field LABEL holds with TEXT.
appId: ${APP_ID}
---
- scrollUntilVisible: { element: '${LABEL}', centerElement: true }
- tapOn: '${LABEL}'
- eraseText
- inputText: '${TEXT}'
