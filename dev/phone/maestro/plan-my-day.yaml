appId: app.cityvane
name: Plan tomorrow, swap a stop, save the plan and reopen it from Saved
---
- runFlow:
    file: subflows/open-premium-tab.yaml
    env:
      TAB: Guide
- tapOn: Home
- scrollUntilVisible:
    element: Plan my day
    centerElement: true
- tapOn: Plan my day
- tapOn: Tomorrow
- tapOn: Make my plan
- tapOn: Show the route on a map
- assertVisible: Stop 1 of.*
- runFlow: subflows/go-back.yaml
- scrollUntilVisible:
    element: Swap .*
    centerElement: true
- tapOn:
    text: Swap .*
    index: 0
- assertVisible: Swapped for.*
- tapOn: Save plan
- assertVisible: Plan saved.*
- launchApp
- tapOn: Saved
- tapOn: Plans
- tapOn:
    id: itinerary-card
    index: 0
# The next run starts with the same account.
- scrollUntilVisible:
    element: Delete plan
    centerElement: true
- tapOn: Delete plan
- tapOn: Delete
- assertVisible: Plan deleted.
