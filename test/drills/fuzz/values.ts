import fc from "fast-check";
import { createHash } from "node:crypto";

/** Runs of these are what makes a pattern backtrack, or a normaliser sort. */
export const FILLERS = [
  "a",
  " ",
  "0",
  "a.",
  "<",
  '"',
  "\n",
  "@",
  "\u0301\u0316",
  "\u{1F469}\u200D",
];

const ODD_TEXTS = [
  ...["", "\0", "\ud800", "\u202e", "\r\nx: y", "%", "../..", "' or 1=1 --", "<script>"],
  ...["{{app}}", "$t(mail)", "$&", "0x", "-1", "1e999", "NaN", "null", "9".repeat(40)],
];
const ODD_KEYS = ["__proto__", "constructor", "prototype", "toString", "valueOf", "length", "then"];
const ODD_NUMBERS = [0, -1, 0.5, 2 ** 31, 2 ** 53, -1e308];

// PostgreSQL compresses an index's key, so only text that never repeats can be too long for one.
const unrepeating = (length: number) =>
  Array.from(createHash("shake256", { outputLength: length }).digest(), (byte) =>
    (byte % 36).toString(36)
  ).join("");

/** What a column or an index of one database takes, and that of the other may not. */
export const DATABASE_EDGES = [
  ...["a\0", "a\ud800", unrepeating(4000)],
  ...[-1, 0.5, 2 ** 31, Number.MAX_SAFE_INTEGER, "9".repeat(20)],
];

const POLLUTERS = [
  '{"__proto__":{"polluted":1}}',
  '{"constructor":{"prototype":{"polluted":1}}}',
  '{"toString":{"polluted":1},"valueOf":1}',
];

/** What a polluter would have reached. It runs in browsers too, so it uses nothing around it. */
export const isPolluted = () =>
  [{}, [], "", Object, {}.toString].some((shared) => "polluted" in Object(shared));

/** The server looks up and calls some of the URLs that it is given, so no made-up text may be one. */
export const withoutUrl = (text: string) => (URL.canParse(text.trim()) ? "" : text);

export const anyText = fc
  .oneof(
    fc.constantFrom(...ODD_TEXTS, ...ODD_KEYS),
    fc.string(),
    fc.string({ unit: "binary" }),
    fc.tuple(fc.constantFrom(...FILLERS), fc.nat(600)).map(([unit, count]) => unit.repeat(count))
  )
  .map(withoutUrl);

export const anyKey = fc.oneof(fc.constantFrom(...ODD_KEYS), anyText);

export const anyNumber = fc.oneof(fc.constantFrom(...ODD_NUMBERS), fc.nat(200));

export const { anyJson } = fc.letrec((tie) => ({
  anyJson: fc.oneof(
    { maxDepth: 2 },
    anyText,
    anyNumber,
    fc.constantFrom(null, true, false),
    fc.constantFrom(...POLLUTERS, "[".repeat(99) + "]".repeat(99)).map((json) => JSON.parse(json)),
    fc.array(tie("anyJson"), { maxLength: 3 }),
    fc.dictionary(anyKey, tie("anyJson"), { maxKeys: 3, noNullPrototype: true })
  ),
}));

/** A valid value with one part of it damaged. */
export function damaged(valid: unknown): fc.Arbitrary<unknown> {
  if (typeof valid === "string") {
    const spliced = fc
      .tuple(fc.nat(valid.length), fc.nat(3), anyText)
      .map(([at, cut, text]) => withoutUrl(valid.slice(0, at) + text + valid.slice(at + cut)));
    return fc.oneof({ arbitrary: spliced, weight: 2 }, anyJson);
  }
  const parts = Object.entries(valid ?? {}).map(([key, part]) =>
    damaged(part).map((value) =>
      Array.isArray(valid) ? valid.with(Number(key), value) : { ...valid, [key]: value }
    )
  );
  return parts.length > 0
    ? fc.oneof({ arbitrary: fc.oneof(...parts), weight: 5 }, anyJson)
    : anyJson;
}
