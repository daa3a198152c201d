import { NOTICES, paragraphsOf } from "../open-source";

test("every notice shows a licence's terms, and names a holder", () => {
  const faulty = NOTICES.filter((notice) => {
    const text = paragraphsOf(notice).join("\n");
    return (
      !/permi(ssion|t)|grant|licen[cs]ed/i.test(text) ||
      /Copyright \./.test(text)
    );
  });
  expect(faulty).toEqual([]);
});

test("a package's further licence files are kept", () => {
  const { text } = NOTICES.find(({ name }) => name === "bwip-js");
  expect(text).toMatch(/SIL Open Font License/);
});
