import fc from "fast-check";
import { selectedIn } from "../selection";
import {
  putEntry,
  readDestinations,
  removeEntry,
} from "../stored-destinations";
import sample from "./destinations-v1.json";

const [LAPTOP, STAGE] = sample.destinations.map((entry) => ({
  ...entry,
  format: "standard",
}));
const UNREADABLE = [null, "text", { ...LAPTOP, id: "bad", port: 70000 }];

test("reads format 1", () => {
  expect(readDestinations(sample)).toEqual([LAPTOP, STAGE]);
});

test("a bad entry does not take the others with it", () => {
  const destinations = [...UNREADABLE, STAGE, { ...STAGE, port: 1 }];
  expect(readDestinations({ destinations })).toEqual([STAGE]);
});

test("a bad label or date does not cost the address", () => {
  const destinations = [{ ...LAPTOP, label: 7, lastUsedAt: "yesterday" }];
  expect(readDestinations({ destinations })).toEqual([
    { ...LAPTOP, label: "", lastUsedAt: null },
  ]);
});

test("a change keeps the entry's place and its unknown fields", () => {
  const destinations = [STAGE, { ...LAPTOP, colour: "red" }];
  expect(putEntry({ ...LAPTOP, port: 1 })({ destinations })).toEqual({
    destinations: [STAGE, { ...LAPTOP, port: 1, colour: "red" }],
  });
});

test("adding and deleting leaves whatever else was stored", () => {
  fc.assert(
    fc.property(fc.jsonValue(), (junk) => {
      const added = putEntry(LAPTOP)({ destinations: junk, other: 1 });
      expect(readDestinations(added)).toEqual([LAPTOP]);
      expect(removeEntry(LAPTOP)(added)).toEqual({
        destinations: [junk].flat(),
        other: 1,
      });
    }),
    { seed: 4, examples: [[UNREADABLE]] },
  );
});

test("twins are one entry, which a selection of either id still finds after an edit", () => {
  const fields = { destinations: [{ ...LAPTOP, id: "twin" }, LAPTOP] };
  const [merged] = readDestinations(fields);
  const edited = readDestinations(putEntry({ ...merged, port: 1 })(fields));
  expect(edited).toMatchObject([{ port: 1 }]);
  for (const activeDestinationId of ["twin", LAPTOP.id]) {
    const selection = { activeDestinationId, alongsideIds: [] };
    expect(selectedIn(edited, selection)).toEqual(edited);
  }
});
