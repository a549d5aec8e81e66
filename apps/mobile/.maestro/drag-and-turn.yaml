# A drag to the right stays on its screen, and a sheet opens on a phone held sideways.
appId: ${APP_ID}
---
- runFlow: steps/first-build.yaml
- scrollUntilVisible: { element: Ballistics.* }
- tapOn: Ballistics.*
- scrollUntilVisible: { element: Range slider }
- swipe: { from: { text: Range slider }, direction: RIGHT }
- assertVisible: Range slider
- tapOn: Back
- setOrientation: LANDSCAPE_LEFT
- tapOn: Duplicate or delete
# The picture should be wider than it is tall.
- takeScreenshot: sheet-sideways
- tapOn: Close
- setOrientation: PORTRAIT
