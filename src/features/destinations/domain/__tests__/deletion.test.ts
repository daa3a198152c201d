import fc from "fast-check";
import { deletionOf, withDeleted } from "../deletion";
import {
  putEntry,
  readDestinations,
  removeEntry,
} from "../stored-destinations";

const ENTRIES = readDestinations({
  destinations: [1, 2, 3, 4, 5].map((port) => ({
    id: String(port),
    host: "mac",
    port,
  })),
});

test("no row moves, in whatever order entries are deleted and restored", () => {
  fc.assert(
    fc.property(
      fc.array(fc.constantFrom(...ENTRIES), { size: "medium" }),
      (taps) => {
        let fields = { destinations: ENTRIES };
        let deletions = [];
        for (const entry of taps) {
          const made = deletions.find((each) => each.destination === entry);
          deletions = made
            ? deletions.filter((each) => each !== made)
            : [
                ...deletions,
                deletionOf(entry, deletions, readDestinations(fields), []),
              ];
          fields = (made ? putEntry(entry, made.nextIds) : removeEntry(entry))(
            fields,
          );
          const rows = withDeleted(
            readDestinations(fields),
            deletions,
            "nextIds",
          );
          expect(rows).toEqual(ENTRIES);
        }
      },
    ),
    { seed: 5 },
  );
});
