# Arrows go where a finger lifts, even after a slide to the right, and an end is kept.
appId: ${APP_ID}
---
- runFlow: steps/first-build.yaml
- tapOn: Practice
- tapOn: Shoot an end
- tapOn: Target.*
- tapOn: Target.*
- assertVisible: 2 fletched
- swipe: { from: { text: Target.* }, direction: RIGHT }
- assertVisible: Save end
- tapOn: Save end
- scrollUntilVisible: { element: Your ends.* }
- tapOn: Your ends.*
- assertVisible: Export as CSV
