import fc from "fast-check";
import { barcode, SAMPLE_RESULTS } from "@test-support/sample-results";
import { TrackAssociation } from "../track-association";

const person = (name, x, h = 300) => ({ name, x, y: 100, w: h / 3, h });
const code = (payload, x, key?) => ({
  ...barcode,
  payload,
  key,
  box: { ...barcode.box, x },
});
const names = (people) => people.map(({ name }) => name).join("");
const identities = (tracks) => tracks.map(({ id, slot }) => [id, slot]);
const check = (property) => fc.assert(property, { seed: 7 });

function watch(kind, association = new TrackAssociation()) {
  return (items, timestampMs) =>
    association.associate({ [kind]: items }, timestampMs)[kind];
}

describe("order", () => {
  test("stays the first however later frames list the subjects", () => {
    const shuffles = fc.array(
      fc.shuffledSubarray([0, 1, 2, 3], { minLength: 4 }),
      { maxLength: 20 },
    );
    check(
      fc.property(shuffles, (frames) => {
        const see = watch("human");
        [[0, 1, 2, 3], ...frames].forEach((listed, frame) => {
          const people = listed.map((i) => person(i, i * 150 + frame * 20));
          expect(names(see(people, frame * 33))).toBe("0123");
        });
      }),
    );
  });

  test("puts a newcomer last", () => {
    const see = watch("human");
    see([person("a", 500)], 0);
    expect(names(see([person("b", 100), person("a", 505)], 33))).toBe("ab");
  });

  test("holds a place through a missed frame, but not for long", () => {
    const see = watch("human");
    const [a, b] = [person("a", 100), person("b", 500)];
    see([a, b], 0);
    expect(names(see([b], 33))).toBe("b");
    expect(names(see([b, a], 66))).toBe("ab");
    see([b], 1000);
    expect(names(see([a, b], 1033))).toBe("ba");
  });

  test("tells a near person from a far one as they cross", () => {
    const see = watch("human");
    see([person("n", 0, 500), person("f", 600, 200)], 0);
    for (let step = 1; step <= 20; step++) {
      const people = [
        person("f", 600 - step * 30, 200),
        person("n", step * 30, 500),
      ];
      expect(names(see(people, step * 33))).toBe("nf");
    }
  });

  test("of codes is the detector's own", () => {
    const see = watch("barcode");
    see([code("a", 0), code("b", 500)], 0);
    const ids = see([code("b", 500), code("a", 0)], 33).map(({ id }) => id);
    expect(ids).toEqual([2, 1]);
  });
});

describe("ids and slots", () => {
  test("are given to every list, with the capture time", () => {
    const face = [{ jaw: SAMPLE_RESULTS.faceLandmarks[0].points.slice(59) }];
    const { animal, ...lists } = new TrackAssociation().associate(
      { ...SAMPLE_RESULTS, face },
      40,
    );
    const all = Object.values({ ...lists, ...animal });
    expect(all).toHaveLength(13);
    for (const list of all) {
      expect(list).toMatchObject([{ id: 1, slot: 1, timestampMs: 40 }]);
    }
  });

  test("stay with two alike who pass each other, one hidden meanwhile", () => {
    const speed = fc.integer({ min: 8, max: 40 });
    const jitter = fc.array(fc.integer({ min: -2, max: 2 }), {
      minLength: 62,
      maxLength: 62,
    });
    check(
      fc.property(speed, speed, jitter, fc.nat(4), (va, vb, off, hidden) => {
        const see = watch("human");
        for (let step = -15; step <= 15; step++) {
          const a = person("a", va * step + off[step + 15]);
          const b = person("b", -vb * step + off[step + 46]);
          const people = Math.abs(step) < hidden ? [a] : [a, b];
          const tracks = see(step > 0 ? people.reverse() : people, step * 33);
          if (Math.abs(step) > 4) {
            expect(tracks.map(({ name, id }) => name + id)).toEqual([
              "a1",
              "b2",
            ]);
          }
        }
      }),
    );
  });

  test("are never shared or moved, and a newcomer's slot is the lowest free", () => {
    const frame = fc.tuple(
      fc.shuffledSubarray([0, 1, 2, 3, 4]),
      fc.integer({ min: 1, max: 600 }),
    );
    check(
      fc.property(fc.array(frame, { size: "medium" }), (frames) => {
        const see = watch("human");
        const held = new Map();
        let nowMs = 0;
        let lastId = 0;
        for (const [present, stepMs] of frames) {
          nowMs += stepMs;
          for (const [name, { timestampMs }] of held) {
            if (nowMs - timestampMs > 1000) held.delete(name);
          }
          const people = present.map((name) => person(name, name * 1000));
          for (const track of see(people, nowMs)) {
            const slots = [...held.values()].map(({ slot }) => slot);
            const { id, slot } = held.get(track.name) ?? {
              id: ++lastId,
              slot: [1, 2, 3, 4, 5].find((each) => !slots.includes(each)),
            };
            expect(track).toMatchObject({ id, slot });
            held.set(track.name, track);
          }
        }
      }),
    );
  });

  test("outlast a slow detector's gap between frames", () => {
    const see = watch("human");
    see([person("a", 0)], 0);
    expect(identities(see([person("a", 20)], 2500))).toEqual([[1, 1]]);
  });

  test("obey a detector's keys over positions", () => {
    const see = watch("barcode");
    see([code("a", 0, 1), code("a", 500, 2)], 0);
    const ids = see([code("a", 0, 2), code("a", 500, 1)], 33);
    expect(ids.map(({ id }) => id)).toEqual([2, 1]);
  });

  test("go to a code that is found again elsewhere, never to another payload", () => {
    const see = watch("barcode");
    see([code("a", 0, 1)], 0);
    expect(identities(see([code("b", 0, 1)], 33))).toEqual([[2, 2]]);
    expect(identities(see([code("a", 1000, 9)], 1000))).toEqual([[1, 1]]);
  });

  test.each([
    ["face", "faceLandmarks"],
    ["faceLandmarks", "face"],
  ])("of a face are the same when %s was on before %s", (first, second) => {
    const association = new TrackAssociation();
    const facesAt = (...lefts) => {
      const faceLandmarks = lefts.map((left) => ({
        points: Array.from({ length: 76 }, (_, i) => [left + i, i]),
      }));
      const face = faceLandmarks.map(({ points }) => ({
        jaw: points.slice(59),
      }));
      return { face, faceLandmarks };
    };
    association.associate({ [first]: facesAt(0, 300)[first] }, 0);
    const results = association.associate(facesAt(305), 33);
    expect(identities(results[first])).toEqual([[2, 2]]);
    expect(identities(results[second])).toEqual([[2, 2]]);
  });

  test("after a reset, slots are free and ids go on counting", () => {
    const association = new TrackAssociation();
    const see = watch("human", association);
    see([person("a", 0), person("b", 500)], 0);
    association.reset();
    expect(identities(see([person("b", 500)], 33))).toEqual([[3, 1]]);
  });
});
