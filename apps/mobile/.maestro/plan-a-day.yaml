# Needs an API that covers Vienna, and an app that is signed in with Premium.
appId: app.cityvane
name: Plan, edit and save a day
---
- setLocation:
    latitude: 48.2082
    longitude: 16.3738
- launchApp
- tapOn: Saved
- tapOn: Plans
- tapOn: Plan my day
- tapOn: Tomorrow
- tapOn: Make my plan
- scrollUntilVisible:
    element: 'Swap .*'
- tapOn: 'Swap .*'
- assertVisible: 'Swapped for .*|Nothing else fits there.*'
- tapOn: Save plan
- assertVisible: 'Plan saved.*'
- launchApp
- tapOn: Saved
- tapOn: Plans
- tapOn: '.* in Vienna, .*'
- scrollUntilVisible:
    element: Delete plan
- tapOn: Delete plan
- tapOn: Delete
- assertVisible: Plan deleted.
