import { bytesToHex } from "viem";
import { checkMessageSize, checkSignInDomain, readableText } from "~/common/signing/message";
import type { SignUiOptions } from "~/common/signing/types";
import { hostOrigin } from "~/engine/frame";
import type { SignContent } from "~/engine/screens/signing";
import { askToSign } from "./askToSign";

const encoder = new TextEncoder();
const decoder = new TextDecoder();

export function signBytes(bytes: Uint8Array, ui?: SignUiOptions) {
  checkMessageSize(bytes.length);
  checkSignInDomain(decoder.decode(bytes), hostOrigin);

  function describe(): SignContent {
    const text = readableText(bytes);
    return text === undefined ? { kind: "bytes", hex: bytesToHex(bytes) } : { kind: "text", text };
  }

  return askToSign({ method: "personal_sign", params: bytes }, describe, ui);
}

export default function signMessage({ message, ui }: { message: string; ui?: SignUiOptions }) {
  // No text has fewer bytes than characters, so a huge one is refused without encoding it.
  checkMessageSize(message.length);
  return signBytes(encoder.encode(message), ui);
}
