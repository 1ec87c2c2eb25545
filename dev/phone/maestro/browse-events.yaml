appId: app.cityvane
name: Find a free event nearby this weekend, save it and search for another
---
- runFlow:
    file: subflows/open-premium-tab.yaml
    env:
      TAB: Events
- tapOn: Weekend
- tapOn:
    text: Free
    rightOf: Weekend
- tapOn: Near me
- tapOn:
    id: event-card
    index: 0
- assertVisible: View source
- scrollUntilVisible:
    element: Add to calendar
- tapOn: Save
- assertVisible: Saved
# The next run starts with the same account.
- tapOn: Saved
- launchApp
- tapOn: Events.*
- tapOn: Search events
- inputText: hidden dragons
- assertVisible: Family Treasure Trail.*
