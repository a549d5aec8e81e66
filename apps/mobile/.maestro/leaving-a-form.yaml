# Going back asks only after an edit, and Save brings an error into view.
appId: ${APP_ID}
---
- runFlow: steps/first-build.yaml
- tapOn: Edit build
- scrollUntilVisible: { element: 'Shaft length \(in\)' }
- tapOn: Shaft length \(in\)
- runFlow: steps/go-back.yaml
- assertVisible: This build works for deer.*

- tapOn: Edit build
- runFlow: { file: steps/type.yaml, env: { LABEL: 'Shaft length \(in\)', TEXT: '99' } }
- scrollUntilVisible: { element: Notes }
- tapOn: Save build
- assertVisible: Shaft length must be .*
- runFlow: steps/go-back.yaml
- assertVisible: Discard your changes\?
- tapOn: Discard changes
- assertVisible: This build works for deer.*
