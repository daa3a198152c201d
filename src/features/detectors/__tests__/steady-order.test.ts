import fc from "fast-check";
import { SteadyOrder } from "../steady-order";

const person = (name, x, h = 300) => ({ name, x, y: 100, w: h / 3, h });
const names = (people) => people.map(({ name }) => name).join("");
const createOrder = () => new SteadyOrder((box) => box);

test("keeps the first order however later frames list the subjects", () => {
  const shuffles = fc.array(
    fc.shuffledSubarray([0, 1, 2, 3], { minLength: 4 }),
    { maxLength: 20 },
  );
  fc.assert(
    fc.property(shuffles, (frames) => {
      const order = createOrder();
      [[0, 1, 2, 3], ...frames].forEach((listed, frame) => {
        const people = listed.map((i) => person(i, i * 150 + frame * 20));
        expect(names(order.arrange(people, frame * 33))).toBe("0123");
      });
    }),
    { seed: 7 },
  );
});

test("puts a newcomer last", () => {
  const order = createOrder();
  order.arrange([person("a", 500)], 0);
  const next = order.arrange([person("b", 100), person("a", 505)], 33);
  expect(names(next)).toBe("ab");
});

test("holds a place through a missed frame, but not for long", () => {
  const order = createOrder();
  const [a, b] = [person("a", 100), person("b", 500)];
  order.arrange([a, b], 0);
  expect(names(order.arrange([b], 33))).toBe("b");
  expect(names(order.arrange([b, a], 66))).toBe("ab");
  order.arrange([b], 1000);
  expect(names(order.arrange([a, b], 1033))).toBe("ba");
});

test("tells a near person from a far one as they cross", () => {
  const order = createOrder();
  order.arrange([person("n", 0, 500), person("f", 600, 200)], 0);
  for (let step = 1; step <= 20; step++) {
    const people = [
      person("f", 600 - step * 30, 200),
      person("n", step * 30, 500),
    ];
    expect(names(order.arrange(people, step * 33))).toBe("nf");
  }
});
