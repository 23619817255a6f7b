# Not yet run on a phone or an emulator.
appId: app.bookresalescanner
name: A reject's offer goes in the cart
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- runFlow: { file: steps/enter-isbn.yaml, env: { ISBN: "9780743273565" } }
- assertVisible: { id: verdict-banner, text: "REJECT.*" }
- waitForAnimationToEnd
- tapOn: { id: add-offer }
- tapOn: { id: tab-cart }
- assertVisible: '.*\$1\.20.*'
- assertVisible: { id: ship-all }
