# The acceptance checks that need no person and no second machine:
# `maestro test e2e/maestro/acceptance.yaml`, on a release build.
# It wipes the app's saved settings. It sends to the phone itself.
appId: org.motiontrackingcamera.app
name: Acceptance
---
# With the camera refused, a panel says what to do, and the chips still work.
- launchApp:
    clearState: true
    permissions:
      camera: deny
- tapOn:
    text: "Don.t allow"
    optional: true
- assertVisible: "Open Settings"
- tapOn:
    id: chip-hand

# A fresh install shows the preview, analyses frames and asks for a receiver.
- launchApp:
    clearState: true
    permissions:
      camera: allow
- assertVisible:
    id: preview
- assertVisible: "No receiver chosen"
- extendedWaitUntil:
    visible: "[1-9][0-9]* FPS.*"
    timeout: 10000

# A port out of range is refused.
- tapOn: "No receiver chosen"
- runFlow: steps/wait-for-screen.yaml
- tapOn:
    id: add-manually
- runFlow: steps/wait-for-screen.yaml
- tapOn:
    id: field-label
- inputText: "Stage"
- tapOn:
    id: field-host
- inputText: "127.0.0.1"
- tapOn:
    id: field-port
- eraseText
- inputText: "70000"
- tapOn:
    id: save
- assertVisible: "The port must be from 1 to 65535."

# Once it is mended and chosen, messages go out.
- tapOn:
    id: field-port
- eraseText
- inputText: "9000"
- tapOn:
    id: save
- runFlow: steps/wait-for-screen.yaml
- tapOn: "Stage, 127.0.0.1:9000"
- runFlow: steps/wait-for-screen.yaml
- assertNotVisible: "No receiver chosen"
- runFlow: steps/expect-sending.yaml

# They go on through a flip, a lock and a trip to the background.
- tapOn:
    id: flip-camera
- runFlow: steps/expect-sending.yaml
- tapOn:
    id: orientation-lock
- tapOn: "Landscape left"
- runFlow: steps/expect-sending.yaml
- tapOn:
    id: orientation-lock
- tapOn: "Portrait"
- pressKey: Home
- launchApp:
    stopApp: false
- runFlow: steps/expect-sending.yaml

# Hide-video unmounts the preview, fades the controls, and still sends.
- tapOn:
    id: hide-video
- assertNotVisible:
    id: preview
- extendedWaitUntil:
    visible: "Show controls"
    timeout: 10000
- takeScreenshot: dist/maestro/hide-video
# A double tap where Hide video lies only brings the controls back.
- doubleTapOn:
    point: "62%,92%"
- assertNotVisible:
    id: preview
- runFlow: steps/show-controls.yaml
- runFlow: steps/expect-sending.yaml

# It lasts through a restart.
- launchApp
- extendedWaitUntil:
    visible: "Show controls"
    timeout: 15000
- assertNotVisible:
    id: preview
- runFlow: steps/show-controls.yaml

# Deleting the chosen receiver brings the banner back.
- tapOn:
    id: open-destinations
- runFlow: steps/wait-for-screen.yaml
- tapOn: "More for Stage"
- tapOn: "Delete Stage"
- tapOn:
    id: back
- runFlow: steps/wait-for-screen.yaml
- runFlow: steps/show-controls.yaml
- assertVisible: "No receiver chosen"
