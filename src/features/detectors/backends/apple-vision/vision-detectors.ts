import type { DetectorOverrides } from "../../detector";
import { type Analysis, oncePerFrame } from "../../inference/once-per-frame";
import { MOST_CONTOURS, MOST_HANDS, MOST_RECTANGLES } from "../../payloads";
import { toBody3d } from "./bodies-3d";
import { toAnimals, toHumans, toTextLines } from "./boxes";
import { type SeenFace, toFaces } from "./faces";
import {
  ANIMAL_JOINTS,
  BODY_3D_JOINTS,
  BODY_JOINTS,
  HAND_JOINTS,
} from "./joint-names";
import { toContours, toHorizon, toRects } from "./shapes";
import { toHands, toSkeletons } from "./skeletons";
import type {
  ContourSettings,
  RectangleSettings,
  VisionEngine,
} from "./vision-engine";

const CONTOURS: ContourSettings = {
  // Vision's default; its cost grows with the area.
  maxImageSide: 512,
  // Shorter outlines, some 30 pixels across at 1280 by 720, are texture.
  minLength: 0.1,
  maxCount: MOST_CONTOURS,
  // The first is just enough to remove the staircase of a slanted edge.
  tolerances: [0.002, 0.003, 0.005, 0.008, 0.012, 0.02, 0.03, 0.05],
  // What one datagram holds. Thinning more points would be slow on Hermes.
  pointBudget: 750,
};

const RECTANGLES: RectangleSettings = {
  // Vision's defaults (0.5, 0.2) would miss a door, or a card at arm's length.
  minAspectRatio: 0.2,
  minSize: 0.08,
  // Without a floor, Vision offers any four edges that roughly meet.
  minConfidence: 0.6,
  maxCount: MOST_RECTANGLES,
};

/** Every detector but Barcode, on Apple's Vision framework. */
export function createVisionDetectors(vision: VisionEngine): DetectorOverrides {
  const loadFaces = async (): Promise<Analysis<SeenFace[]>> => {
    await vision.load("face");
    return oncePerFrame(async (frame) =>
      toFaces(await vision.faces(frame), frame),
    );
  };

  return {
    async body2d() {
      await vision.load("body");
      return {
        process: async (frame) =>
          toSkeletons(await vision.bodies(frame, BODY_JOINTS), frame),
      };
    },
    async body3d() {
      await vision.load("body3d");
      return {
        async process(frame) {
          const bodies = await vision.bodies3d(frame, BODY_3D_JOINTS);
          return bodies.map((body) => toBody3d(body, frame));
        },
      };
    },
    async hand() {
      await vision.load("hand");
      return {
        process: async (frame) => {
          const hands = await vision.hands(frame, HAND_JOINTS, MOST_HANDS);
          return toHands(hands, frame).slice(0, MOST_HANDS);
        },
      };
    },
    async face(context) {
      const find = await context.shared(loadFaces);
      return {
        process: async (frame) => (await find(frame)).map(({ face }) => face),
      };
    },
    async faceLandmarks(context) {
      const find = await context.shared(loadFaces);
      return {
        process: async (frame) =>
          (await find(frame)).map(({ landmarks }) => landmarks),
      };
    },
    async text() {
      await vision.load("text");
      return {
        process: async (frame) => toTextLines(await vision.texts(frame), frame),
      };
    },
    async animal() {
      await vision.load("animal");
      return {
        process: async (frame) => ({
          boxes: toAnimals(await vision.animals(frame), frame),
          poses: toSkeletons(
            await vision.animalPoses(frame, ANIMAL_JOINTS),
            frame,
          ),
        }),
      };
    },
    async human() {
      await vision.load("human");
      return {
        process: async (frame) => toHumans(await vision.humans(frame), frame),
      };
    },
    contours: async () => ({
      process: async (frame) =>
        toContours(await vision.contours(frame, CONTOURS), frame),
    }),
    horizon: async () => ({
      process: async (frame) =>
        (await vision.horizons(frame)).map((found) => toHorizon(found, frame)),
    }),
    rectangles: async () => ({
      process: async (frame) =>
        toRects(await vision.rectangles(frame, RECTANGLES), frame),
    }),
  };
}
