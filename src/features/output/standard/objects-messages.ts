import type { Animal, Animals } from "@/features/detectors/payloads";
import {
  listMessage,
  type MessageFormat,
  writeBox,
  writeSkeleton,
} from "./message-format";

const encodeBoxes = listMessage<Animal>({
  address: "/animals/arr",
  most: 32,
  write(osc, animal) {
    writeBox(osc, animal.box);
    osc.string(animal.species);
  },
});

const encodePoses = listMessage({
  address: "/animalposes/arr",
  most: 32,
  write: writeSkeleton,
});

export const encodeAnimals: MessageFormat<Animals> = (frame, animals) =>
  encodeBoxes(frame, animals?.boxes);

export const encodeAnimalPoses: MessageFormat<Animals> = (frame, animals) =>
  encodePoses(frame, animals?.poses);

export const encodeHumans = listMessage({
  address: "/humans/arr",
  most: 32,
  write: writeBox,
});
