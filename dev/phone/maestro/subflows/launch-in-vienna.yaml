# Starts a fresh install in Vienna, and completes Onboarding.
appId: app.cityvane
---
- setLocation:
    latitude: 48.2082
    longitude: 16.3738
- launchApp:
    clearState: true
    clearKeychain: true
- tapOn: Continue
