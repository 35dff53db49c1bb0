import fc from "fast-check";

// Messages reach the browser as JSON, where these names stand for what JSON cannot hold.
const anyOddity = fc.constantFrom("$cycle", "$gaps", "$doubling", "$bigint", "$map", "$bytes");

function withOddity(valid: unknown, oddity: string, position: number) {
  let seen = 0;
  return JSON.stringify(valid, (_, value) => (seen++ === position ? oddity : value));
}

/** As JSON: the valid value, then some of `values`, and the valid one with an oddity in it. */
export function drawJson(valid: unknown, values: fc.Arbitrary<unknown>, draw: fc.Parameters) {
  const texts = fc.oneof(
    { arbitrary: values.map((value) => JSON.stringify(value)), weight: 2 },
    fc.tuple(anyOddity, fc.nat(12)).map((oddity) => withOddity(valid, ...oddity))
  );
  return [...new Set([JSON.stringify(valid), ...fc.sample(texts, draw)])];
}

/** An init script that gives each frame `revive`, which turns such JSON back into its value. */
export function addRevive() {
  const cycle = {};
  const oddities = new Map(
    Object.entries({
      $cycle: Object.assign(cycle, { cycle }),
      $gaps: new Array(2 ** 32 - 1),
      $doubling: Array.from({ length: 40 }).reduce((half) => ({ a: half, b: half }), {}),
      $bigint: -(2n ** 300n),
      $map: new Map([[1, 2]]),
      $bytes: new Uint8Array(32),
    })
  );
  window.revive = (json) => json && JSON.parse(json, (_, value) => oddities.get(value) ?? value);
}
