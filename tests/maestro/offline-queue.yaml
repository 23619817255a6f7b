# Not yet run on a phone or an emulator. Maestro switches airplane mode only on Android.
appId: app.bookresalescanner
name: A scan made offline resolves later
tags: [android]
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- setAirplaneMode: enabled
- runFlow: { file: steps/enter-isbn.yaml, env: { ISBN: "9780374533557" } }
- tapOn: { id: tab-history }
- assertVisible: "(?i).*queued.*"
- setAirplaneMode: disabled
- extendedWaitUntil: { notVisible: "(?i).*queued.*", timeout: 60000 }
