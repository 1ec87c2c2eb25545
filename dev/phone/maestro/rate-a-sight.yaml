appId: app.cityvane
name: Open a top sight, view its photos, rate it and get directions
---
- runFlow:
    file: subflows/open-premium-tab.yaml
    env:
      TAB: Guide
- tapOn: Home
- scrollUntilVisible:
    element: Stephansdom,.*
    centerElement: true
- tapOn: Stephansdom,.*
- tapOn: Open photo 1 full screen
- tapOn: Next photo
- assertVisible: 2 / 2
- tapOn: Close
- scrollUntilVisible:
    element: Rate this place.*
    centerElement: true
- tapOn: Rate this place.*
- tapOn: 9 out of 10
# The next run starts with the same account.
- tapOn: Remove rating
- scrollUntilVisible:
    element: Directions
    direction: UP
- tapOn: Directions
