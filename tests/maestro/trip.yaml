# Not yet run on a phone or an emulator.
appId: app.bookresalescanner
name: A trip's BUY is paid for and exported
---
- runFlow: { file: steps/sign-in.yaml, env: { PLAN: free } }
- tapOn: { id: open-start-trip }
- tapOn: { id: field-shop }
- inputText: Goodwill
- tapOn: { id: start-trip }
- runFlow: { file: steps/enter-isbn.yaml, env: { ISBN: "9780306406157" } }
- tapOn: { id: trip-tally, text: "1 book.*" }
- tapOn: { id: till-paid }
- tapOn: Yes, free
- tapOn: { id: open-listing }
- tapOn: { id: export-listing }
- assertVisible: "listing-.*"
