# A screen takes no taps for its first moment.
appId: org.motiontrackingcamera.app
---
- extendedWaitUntil:
    notVisible:
      id: tap-shield
    timeout: 5000
