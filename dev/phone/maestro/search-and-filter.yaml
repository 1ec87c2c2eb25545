appId: app.cityvane
name: Search for ramen with outdoor seating, and find it on the map
---
- runFlow: subflows/launch-in-vienna.yaml
- tapOn: Search nearby
- inputText: ramen
- pressKey: Enter
- assertVisible: Ramen Kitsunebi.*
- tapOn: Filters
- tapOn: Outdoor seating
- tapOn: Show places
- assertNotVisible: Ramen Kitsunebi.*
- tapOn: Map
- tapOn: Menya Yukidaruma, .*
- assertVisible:
    id: place-row
