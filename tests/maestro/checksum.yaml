# Not yet run on a phone or an emulator.
appId: app.bookresalescanner
name: A wrong check digit is refused
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- runFlow: { file: steps/enter-isbn.yaml, env: { ISBN: "9780306406158" } }
- assertVisible: "Invalid ISBN.*"
