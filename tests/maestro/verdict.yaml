# Not yet run on a phone or an emulator.
appId: app.bookresalescanner
name: A buy shows its trace and market
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- runFlow: { file: steps/enter-isbn.yaml, env: { ISBN: "9780306406157" } }
- assertVisible: { id: verdict-banner, text: "BUY.*" }
- tapOn: { id: verdict-banner }
- assertVisible: { id: trace }
- tapOn: { id: detail-market }
- assertVisible: { id: market-summary }
- tapOn: { id: back }
- assertVisible: { id: verdict-banner }
