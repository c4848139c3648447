import * as fc from "fast-check";
import { expect, test } from "vitest";

import { parseMarkup } from "./markup";

const parse = (body, ...names) => parseMarkup({ body, mentions: names, mentionNames: names });
const spans = (...input) => parse(...input).flatMap((block) => block.spans);
const shown = (body) =>
  spans(body)
    .map(({ text }) => text)
    .join("");

test("emphasis, code and quotes", () => {
  expect(spans("**a *b*** ~~c~~ `*d*`")).toEqual([
    { text: "a ", bold: true },
    { text: "b", bold: true, italic: true },
    { text: " " },
    { text: "c", struck: true },
    { text: " " },
    { text: "*d*", code: true },
  ]);
  expect(parse("> a\n\n```js\nb\n```\nc").map(({ kind }) => kind)).toEqual([
    "quote",
    "code",
    "text",
  ]);
});

test.each([
  "<img src=x> <b>a</b> &amp; &#65;",
  "<script>\nalert(1)\n</script>",
  "# 1\n- ok\n---",
  "[a](javascript:alert(1))",
  "![a](https://example.com/a.png)",
  "[a]: b",
  "snake_case_name at 21:00:05, ~5 to ~6",
])("%j stays as it was typed", (body) => {
  expect(shown(body)).toBe(body);
});

test("a link shows where it leads", () => {
  const href = "https://example.com/a_b?x=1&y=2";
  expect(spans(`see ${href}.`)).toEqual([{ text: "see " }, { text: href, href }, { text: "." }]);
  expect(shown(`[bank](${href})`)).toBe(`bank (${href})`);
});

test("names and emoji are not read as markup", () => {
  expect(spans("@*Sam* Lee :_a_b_:", "*Sam* Lee")).toEqual([
    { text: "@*Sam* Lee", mentionedId: "*Sam* Lee" },
    { text: " " },
    { text: ":_a_b_:", emoji: "_a_b_" },
  ]);
});

test("whatever is typed, no word is lost and no link leaves the web", async () => {
  const pieces = [
    "*",
    "_",
    "~",
    "`",
    ">",
    "\n",
    " ",
    "[",
    "]",
    "<",
    "\\",
    ":",
    "word",
    "@Sam",
    "data:",
  ];
  const body = fc.string({ unit: fc.constantFrom(...pieces), size: "medium" });
  const count = (text) => text.match(/word|@Sam/g)?.length ?? 0;
  const property = fc.property(body, (typed) => {
    const result = spans(typed, "Sam");
    expect(count(result.map(({ text }) => text).join(""))).toBe(count(typed));
    expect(result.filter(({ href }) => href)).toEqual([]);
  });
  await fc.assert(property, { seed: 3, numRuns: 1000 });
});

test.each([">", "> ", ">\t", "*a ", "**", "[", "_*"])("the longest run of %j is read", (piece) => {
  expect(shown(`${piece.repeat(3990 / piece.length)} end`)).toContain("end");
});

test("the line after a quote is not part of it", () => {
  expect(parseMarkup({ body: "> one\n> two\nmy answer", mentions: [], mentionNames: [] })).toEqual([
    { kind: "quote", spans: [{ text: "one\ntwo" }] },
    { kind: "text", spans: [{ text: "my answer" }] },
  ]);
});
