# Starts a fresh install in Vienna, and unlocks the tab named TAB with the Premium test login.
appId: app.cityvane
---
- runFlow: launch-in-vienna.yaml
- tapOn: ${TAB}
- tapOn: Restore
- runFlow:
    file: complete-sign-in.yaml
    env:
      EMAIL: premium@cityvane.test
