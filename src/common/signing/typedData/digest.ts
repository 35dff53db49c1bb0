import { keccak_256 } from "@noble/hashes/sha3.js";
import { concatBytes, hexToBytes, numberToBytes, stringToBytes, type Hex } from "viem";
import type { TypedData } from "../types";
import { baseOf, DOMAIN_TYPE } from "./typeNames";

const WORD_BYTES = 32;
const PREFIX = Uint8Array.of(0x19, 0x01);

/** A short word, such as a bytes4, is padded on the right. */
function hashWords(words: Uint8Array[]) {
  const bytes = new Uint8Array(words.length * WORD_BYTES);
  words.forEach((word, index) => bytes.set(word, index * WORD_BYTES));
  return keccak_256(bytes);
}

/**
 * The EIP-712 digest of what `readTypedData` returns. viem's `hashTypedData` is bound to an older
 * Keccak, with which a small order takes nearly as long to hash as to sign.
 */
export function typedDataDigest({ types, domain, primaryType, message }: TypedData) {
  const structs = new Map(Object.entries(types));
  const typeHashes = new Map<string, Uint8Array>();

  function hashType(struct: string) {
    // A set's loop also visits what is added on the way.
    const used = new Set([struct]);
    for (const name of used) {
      for (const { type } of structs.get(name) ?? []) used.add(baseOf(type));
    }
    const signatures = [struct, ...[...used].slice(1).sort()].map((name) => {
      const fields = structs.get(name)?.map((field) => `${field.type} ${field.name}`);
      return fields ? `${name}(${fields.join(",")})` : "";
    });
    const hash = keccak_256(stringToBytes(signatures.join("")));
    typeHashes.set(struct, hash);
    return hash;
  }

  function toWord(type: string, value: unknown): Uint8Array {
    const fields = structs.get(type);
    if (fields) {
      const members = value as Record<string, unknown>;
      const words = fields.map((field) => toWord(field.type, members[field.name]));
      return hashWords([typeHashes.get(type) ?? hashType(type), ...words]);
    }
    if (Array.isArray(value)) {
      const itemType = type.slice(0, type.lastIndexOf("["));
      return hashWords(value.map((item) => toWord(itemType, item)));
    }
    if (type === "string") return keccak_256(stringToBytes(value as string));
    if (type === "bytes") return keccak_256(hexToBytes(value as Hex));
    if (type.startsWith("bytes")) return hexToBytes(value as Hex);
    // Addresses and booleans are numbers too.
    return numberToBytes(BigInt.asUintN(256, BigInt(value as bigint)), { size: WORD_BYTES });
  }

  const parts = [PREFIX, toWord(DOMAIN_TYPE, domain)];
  if (primaryType !== DOMAIN_TYPE) parts.push(toWord(primaryType, message));
  return keccak_256(concatBytes(parts));
}
