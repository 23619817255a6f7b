# Not yet run on a phone or an emulator.
appId: app.bookresalescanner
name: A free scout is led back from a paid tool
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- tapOn: { id: tab-sales }
- assertVisible: { id: paid-gate }
- tapOn: { id: gate-back }
- assertVisible: { id: scan-type }
