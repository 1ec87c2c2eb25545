appId: app.cityvane
name: Read the city guide
---
- runFlow:
    file: subflows/open-premium-tab.yaml
    env:
      TAB: Guide
- assertVisible: 'Viennese cooking.*'
- tapOn: Culture & history
- assertVisible: 'Vienna is the capital of Austria.*'
- scrollUntilVisible:
    element: 'Cityvane sample article.*'
- tapOn:
    text: Things to do
    index: 0
- tapOn: Number 1, .*
- assertVisible: Directions
