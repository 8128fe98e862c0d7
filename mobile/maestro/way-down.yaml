appId: org.alpinetours.app
name: A visitor at the sample's lake finds the way to a hut, and walks it
---
- launchApp: { clearState: true, permissions: { all: allow } }
- setLocation: { latitude: 47.0565, longitude: 11.3725 }
- tapOn: { id: map-way-down }
- extendedWaitUntil: { visible: { id: way-hut }, timeout: 30000 }
- takeScreenshot: way-down
- scrollUntilVisible: { element: { id: way-hut-start } }
- tapOn: { id: way-hut-start }
- assertVisible: Distance left
