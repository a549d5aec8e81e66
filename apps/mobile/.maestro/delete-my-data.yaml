# Deleting leaves a fresh install, after a restart too.
appId: ${APP_ID}
---
- runFlow: steps/first-build.yaml
- tapOn: Back
- tapOn: Profile
- scrollUntilVisible: { element: Delete my data }
- tapOn: Delete my data
- tapOn: Delete everything
- assertVisible: I understand|Deleted from this device
- launchApp
- assertVisible: I understand
