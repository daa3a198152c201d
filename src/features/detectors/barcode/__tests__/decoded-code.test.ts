import { wholeFrame } from "@/core/geometry/region";
import { decode } from "../decoded-code";

test("what may be half an EAN-13 is not taken for a UPC-E", async () => {
  const size = { width: 200, height: 100 };
  const corners = [
    [10, 10],
    [110, 10],
    [110, 50],
    [10, 50],
  ];
  const reader = {
    read: async () =>
      ["11234562", "0112345000062", "01234565"].map((text) => ({
        format: "UPCE",
        text,
        corners,
      })),
  };
  const found = await decode(reader, null, { region: wholeFrame(size), size });
  expect(found.map(({ payload }) => payload)).toEqual(["01234565"]);
});
