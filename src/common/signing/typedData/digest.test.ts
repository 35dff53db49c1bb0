import { concat, hexlify, keccak256, TypedDataEncoder } from "ethers";
import fc from "fast-check";
import { hashTypedData } from "viem";
import { anyTypedData } from "~test/helpers/arbitraries";
import { readTypedData } from ".";
import { ATOMS } from "./atoms";
import { typedDataDigest } from "./digest";

const domain = { name: "Maple Market", chainId: 1 };
const digestOf = (data) => hexlify(typedDataDigest(readTypedData({ domain, ...data })));
const fields = (types) => Object.entries(types).map(([name, type]) => ({ name, type }));

function expectAgreement(given) {
  const data = { domain, ...given };
  expect(digestOf(data)).toBe(TypedDataEncoder.hash(data.domain, data.types, data.message));
  expect(digestOf(data)).toBe(hashTypedData(readTypedData(data)));
}

test("agrees with ethers and viem on any data", () => {
  fc.assert(fc.property(anyTypedData, expectAgreement), { seed: 1901, numRuns: 300 });
});

test("agrees at both ends of every sized type", () => {
  const sized = [...ATOMS.keys()].map((type) => /^(\D+)(\d+)$/.exec(type)).filter(Boolean);
  expect(sized).toHaveLength(96);
  for (const [type, kind, size] of sized) {
    const range = 1n << BigInt(size);
    const ends = {
      uint: [0n, range - 1n],
      int: [-range / 2n, -1n, range / 2n - 1n],
      bytes: ["00", "ff"].map((byte) => `0x${byte.repeat(Number(size))}`),
    };
    expectAgreement({ types: { Note: fields({ x: `${type}[]` }) }, message: { x: ends[kind] } });
  }
});

test.each(["Exchange:Approve", "$Note", "interest", "bytesHolder", "Zebra"])(
  "agrees on a struct named %s, which two others hold",
  (name) => {
    const types = {
      Outer: fields({ first: `${name}[]`, second: "apple" }),
      apple: fields({ inner: name }),
      [name]: fields({ text: "string" }),
    };
    expectAgreement({ types, message: { first: [], second: { inner: { text: "" } } } });
  }
);

// ethers refuses a type that holds itself.
test("agrees with viem on a type that holds itself", () => {
  const data = {
    types: { Tree: fields({ leaf: "Leaf", branches: "Tree[]" }), Leaf: [], Unused: [] },
    primaryType: "Tree",
    message: { leaf: {}, branches: [{ leaf: {}, branches: [] }] },
  };
  expect(digestOf(data)).toBe(hashTypedData({ domain, ...data }));
});

test("the domain can be signed alone", () => {
  expect(digestOf({ types: {}, primaryType: "EIP712Domain" })).toBe(
    keccak256(concat(["0x1901", TypedDataEncoder.hashDomain(domain)]))
  );
});
