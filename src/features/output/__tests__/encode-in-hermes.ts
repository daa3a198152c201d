import { encodeResults } from "../standard/frame-messages";

declare const INPUT;

const messages = encodeResults(INPUT.kinds, INPUT.frame, INPUT.results);
console.log(JSON.stringify(messages.map(({ bytes }) => Array.from(bytes))));
