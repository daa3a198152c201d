import { Tuio11Client, TuioReceiver } from "tuio-client/dist/tuio-client.es.js";

/** Interactive Scape's client, which notes each call to its listener. */
export function openTuioClient() {
  const receiver = new TuioReceiver();
  const client = new Tuio11Client(receiver);
  const events = [];
  const note = (event) => (object) =>
    events.push({
      event,
      marker: object.symbolId,
      session: object.sessionId,
      x: object.position.x,
      y: object.position.y,
      angle: object.angle,
    });
  receiver.connect = () => {};
  client.addTuioListener({
    addTuioObject: note("add"),
    updateTuioObject: note("update"),
    removeTuioObject: note("remove"),
    refresh() {},
  });
  client.connect();
  return {
    events,
    hear: (messages) => messages.forEach((each) => receiver.onOscMessage(each)),
  };
}
