# Controls that have just come back take no tap for 0.6 s.
appId: org.motiontrackingcamera.app
---
- tapOn:
    text: "Show controls"
    optional: true
- extendedWaitUntil:
    notVisible:
      id: tap-guard
    timeout: 2000
