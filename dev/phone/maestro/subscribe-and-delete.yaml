appId: app.cityvane
name: Subscribe from a place, save it, then delete the account
---
- runFlow: subflows/launch-in-vienna.yaml
- scrollUntilVisible:
    element: All places
    centerElement: true
- tapOn: All places
- tapOn:
    id: place-row
    index: 0
- assertVisible: See the full place page
- tapOn: 'Subscribe for.*'
- runFlow:
    file: subflows/complete-sign-in.yaml
    env:
      EMAIL: subscriber@cityvane.test
- assertVisible: Directions
- tapOn: Save place
- assertVisible: Remove from Saved
- launchApp
- tapOn: Saved
- assertVisible:
    id: place-row
- tapOn: Settings
- scrollUntilVisible:
    element: Delete my data
    centerElement: true
- tapOn: Delete my data
- tapOn: Delete everything
- assertVisible: Your data has been deleted.
