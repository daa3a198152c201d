"""Tells when the first person raises or lowers a hand.

Needs `pip install python-osc`, 2D Body on, and a destination in the Channels
format. Run: python body.py [PORT]
"""

import sys
from collections import defaultdict

from pythonosc.dispatcher import Dispatcher
from pythonosc.osc_server import BlockingOSCUDPServer

body = defaultdict(float)
is_up = {"left": False, "right": False}


def on_channel(address, value):
    channel = address[len("/body/1/") :]
    body[channel] = value
    # `present` comes after the frame's other values.
    if channel != "present":
        return
    for side, wrist in (("left", "wrist_l"), ("right", "wrist_r")):
        is_seen = value > 0 and body[f"{wrist}/c"] > 0 and body["nose/c"] > 0
        # y grows downward.
        now_up = is_seen and body[f"{wrist}/y"] < body["nose/y"]
        if now_up != is_up[side]:
            is_up[side] = now_up
            print(f"{side} hand {'up' if now_up else 'down'}")


dispatcher = Dispatcher()
dispatcher.map("/body/1/*", on_channel)
port = int(sys.argv[1]) if len(sys.argv) > 1 else 9527
# The blocking server keeps frames in order, which the threading one does not.
BlockingOSCUDPServer(("0.0.0.0", port), dispatcher).serve_forever()
