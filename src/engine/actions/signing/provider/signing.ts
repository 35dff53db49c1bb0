import { hexToBytes } from "viem";
import { RPC_ERRORS } from "~/common/eip1193";
import { PorchlightError } from "~/common/errors";
import { isRecord } from "~/common/objects";
import {
  addressField,
  isHexBytes,
  readAddress,
  readInteger,
  sameAddress,
} from "~/common/signing/fields";
import { checkMessageSize } from "~/common/signing/message";
import { invalidField } from "~/common/signing/refusals";
import { transactionRequestSchema } from "~/common/signing/transactionRequest";
import { validate } from "~/common/validate";
import { requireWallet } from "~/engine/vault/wallet";
import { sendForHash } from "../sendTransaction";
import signMessage, { signBytes } from "../signMessage";
import signTransaction from "../signTransaction";
import signTypedData from "../signTypedData";
import type { Methods } from "./method";

function checkSigner(address: unknown, name: string) {
  if (sameAddress(validate(addressField, address, { name }), requireWallet().address)) return;
  throw new PorchlightError(RPC_ERRORS.unauthorized, `${name} is not the embedded wallet's.`);
}

function personalSign([first, second]: unknown[]) {
  // Other wallets also take the address first, and some sites rely on that.
  const [message, address] =
    !readAddress(second) && readAddress(first) ? [second, first] : [first, second];
  checkSigner(address, "address");
  if (typeof message !== "string") throw invalidField("message", "must be a non-empty string");
  if (!isHexBytes(message)) return signMessage({ message });
  checkMessageSize(message.length / 2 - 1);
  return signBytes(hexToBytes(message));
}

function signData([address, data]: unknown[]) {
  checkSigner(address, "address");
  return signTypedData({ data });
}

const hexAsNumber = (value: unknown) => (readInteger(value) === undefined ? value : Number(value));

/** JSON-RPC spells every number in hex, and has a second name for `data`. */
function readTransaction(given: unknown) {
  if (!isRecord(given)) throw invalidField("transaction", "must be an object");
  const { input, chainId, type, ...rest } = given;
  const data = rest.data ?? input;
  if ((input ?? data) !== data) throw invalidField("transaction.input", "must equal data");
  if (rest.from != null) checkSigner(rest.from, "transaction.from");

  const request = { ...rest, data, chainId: hexAsNumber(chainId), type: hexAsNumber(type) };
  return { transaction: validate(transactionRequestSchema, request, { name: "transaction" }) };
}

async function send([transaction]: unknown[]) {
  const { transactionHash } = await sendForHash(readTransaction(transaction));
  return transactionHash;
}

export const signingMethods: Methods = {
  personal_sign: personalSign,
  eth_signTypedData: signData,
  eth_signTypedData_v3: signData,
  eth_signTypedData_v4: signData,
  eth_signTransaction: ([transaction]) => signTransaction(readTransaction(transaction)),
  eth_sendTransaction: send,
  // viem tries this name after a malformed request, and reports whatever it answers.
  wallet_sendTransaction: send,
};
