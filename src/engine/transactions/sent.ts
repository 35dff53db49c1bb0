import type { Address, Hex } from "viem";
import { PorchlightError } from "~/common/errors";
import type { ChainNode } from "../chains/node";

/** A payment that has left the browser. */
export interface Sent {
  hash: Hex;
  from: Address;
  nonce: number;
  type: number;
  /** Other tries at the same payment, with the same nonce. Any one of them may be mined instead. */
  rivals: Hex[];
  /** An earlier request sent it, and this one only found it. */
  isEarlier?: boolean;
}

export const triesOf = ({ hash, rivals }: Sent) => [...rivals, hash];

export const nodeHas = async (node: ChainNode, hash: Hex) =>
  (await node.request("eth_getTransactionByHash", [hash])) !== null;

export const hasArrived = async (node: ChainNode, sent: Sent) =>
  (await Promise.all(triesOf(sent).map((hash) => nodeHas(node, hash)))).includes(true);

export const unconfirmed = (transactionHash: Hex, reason: string) =>
  new PorchlightError(
    "transaction_unconfirmed",
    `Transaction ${transactionHash} is not confirmed, and may still be mined. ${reason}`,
    { data: { transactionHash } }
  );
