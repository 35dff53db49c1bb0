// viem's own Keccak is an older release, and several times slower.
import { keccak_256 } from "@noble/hashes/sha3.js";
import {
  bytesToHex,
  concatBytes,
  hexToBytes,
  presignMessagePrefix,
  serializeTransaction,
  stringToBytes,
  type Hex,
} from "viem";
import type { SignRequest } from "./signRequest";
import { typedDataDigest } from "./typedData/digest";

/** Gives the recovery bit, then r and s: noble's "recovered" format. */
type SignDigest = (digest: Uint8Array) => Uint8Array;

const messageDigest = (message: Uint8Array) =>
  keccak_256(concatBytes([stringToBytes(presignMessagePrefix + message.length), message]));

const withTrailingV = (signed: Uint8Array): Hex =>
  `${bytesToHex(signed.subarray(1))}${signed[0] ? "1c" : "1b"}`;

/** The signature of a message or typed data, or the whole signed transaction. */
export function sign({ method, params }: SignRequest, signDigest: SignDigest): Hex {
  if (method === "personal_sign") return withTrailingV(signDigest(messageDigest(params)));
  if (method === "eth_signTypedData_v4") return withTrailingV(signDigest(typedDataDigest(params)));
  const signed = signDigest(keccak_256(hexToBytes(serializeTransaction(params))));
  return serializeTransaction(params, {
    r: bytesToHex(signed.subarray(1, 33)),
    s: bytesToHex(signed.subarray(33)),
    v: signed[0] ? 28n : 27n,
  });
}
