appId: app.cityvane
name: Explore another city as a Premium user
---
- runFlow: subflows/launch-in-vienna.yaml
- tapOn: '.*Change location'
- tapOn: '.*city, area or place'
- inputText: lisb
- tapOn: 'Lisbon(,.*)?'
- tapOn: Explore here
- tapOn: Restore
- runFlow:
    file: subflows/complete-sign-in.yaml
    env:
      EMAIL: premium@cityvane.test
- assertVisible: 'Lisbon.*Change location'
