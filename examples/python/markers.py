"""Prints where each printed marker is, and when it leaves.

Needs `pip install python-osc`, Barcode on, and a destination in the Channels
format. Run: python markers.py [PORT]
"""

import sys
from collections import defaultdict

from pythonosc.dispatcher import Dispatcher
from pythonosc.osc_server import BlockingOSCUDPServer

markers = defaultdict(dict)


def on_channel(address, value):
    _, _, number, channel = address.split("/")
    marker = markers[int(number)]
    was_present = marker.get("present")
    marker[channel] = value
    # `present` comes after the frame's other values.
    if channel != "present":
        return
    if value and marker.keys() >= {"x", "y", "angle"}:
        print("marker {} at {x:.3f}, {y:.3f}, {angle:.1f} degrees".format(number, **marker))
    elif was_present and not value:
        print(f"marker {number} has left")


dispatcher = Dispatcher()
dispatcher.map("/marker/*/*", on_channel)
port = int(sys.argv[1]) if len(sys.argv) > 1 else 9527
# The blocking server keeps frames in order, which the threading one does not.
BlockingOSCUDPServer(("0.0.0.0", port), dispatcher).serve_forever()
