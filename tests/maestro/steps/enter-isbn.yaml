# Enters ${ISBN} in Scan's keypad sheet.
appId: app.bookresalescanner
---
- tapOn: { id: scan-type }
- inputText: ${ISBN}
- tapOn: { id: key-enter }
