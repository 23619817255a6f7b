# Starts a clean app and signs in to the demo as ${PLAN}.
appId: app.bookresalescanner
---
- launchApp:
    clearState: true
    clearKeychain: true
- tapOn: { id: sign-in }
# iOS asks before it opens a sign-in page.
- tapOn: { text: Continue, optional: true }
- tapOn: { text: "(?i)${PLAN}.*" }
- extendedWaitUntil: { visible: { id: tab-scan }, timeout: 20000 }
