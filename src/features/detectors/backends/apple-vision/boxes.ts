import type { Size } from "@/core/geometry/shapes";
import type { Animal, Box, TextLine } from "../../payloads";
import { surestFirst, toBox } from "./coordinates";
import type { BoxObservation } from "./vision-engine";

export function toHumans(
  observations: readonly BoxObservation[],
  frame: Size,
): Box[] {
  return surestFirst(observations).map((human) => toBox(human, frame));
}

/** The wire knows cats and dogs only, whatever a later Vision may add. */
export function toAnimals(
  observations: readonly BoxObservation[],
  frame: Size,
): Animal[] {
  return surestFirst(observations).flatMap((animal) =>
    animal.label === "Cat" || animal.label === "Dog"
      ? [{ box: toBox(animal, frame), species: animal.label }]
      : [],
  );
}

/** Keeps Vision's reading order. */
export function toTextLines(
  observations: readonly BoxObservation[],
  frame: Size,
): TextLine[] {
  return observations
    .filter(({ label }) => label.trim() !== "")
    .map((line) => ({ box: toBox(line, frame), text: line.label }));
}
