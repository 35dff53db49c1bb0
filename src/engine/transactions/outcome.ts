import { hasCode, PorchlightError } from "~/common/errors";
import type { MinedTransaction } from "~/common/signing/types";
import { sleep } from "~/common/timing";
import type { ChainNode } from "../chains/node";
import { formatReceipt } from "./receipt";
import { hasArrived, triesOf, unconfirmed, type Sent } from "./sent";

const FIRST_PAUSE_MS = 250;
const LONGEST_PAUSE_MS = 3000;
const PATIENCE_MS = 10 * 60_000;
/** A node can count a nonce some seconds before it can find the transaction. */
const POLLS_UNTIL_REPLACED = 7;

export type Outcome =
  | { status: "complete" | "reverted"; receipt: MinedTransaction }
  | { status: "replaced" }
  | { status: "unconfirmed" };

async function look(node: ChainNode, sent: Sent) {
  const [receipts, head, count] = await Promise.all([
    Promise.all(triesOf(sent).map((hash) => node.request("eth_getTransactionReceipt", [hash]))),
    node.request("eth_blockNumber"),
    node.request("eth_getTransactionCount", [sent.from, "latest"]),
  ]);
  const receipt = receipts.find((found) => found?.blockNumber);
  if (receipt) return formatReceipt(receipt, Number(head));
  if (Number(count) <= sent.nonce || (await hasArrived(node, sent))) return "waiting";
  return "passed over";
}

/** Follows a sent transaction to its end, with or without the modal. Never rejects. */
export async function awaitOutcome(node: ChainNode, sent: Sent): Promise<Outcome> {
  const deadline = Date.now() + PATIENCE_MS;
  let pause = FIRST_PAUSE_MS;
  let timesPassedOver = 0;

  for (;;) {
    try {
      const found = await look(node, sent);
      if (typeof found === "object") {
        return { status: found.status === 0 ? "reverted" : "complete", receipt: found };
      }
      timesPassedOver = found === "passed over" ? timesPassedOver + 1 : 0;
      if (timesPassedOver === POLLS_UNTIL_REPLACED) return { status: "replaced" };
    } catch (error) {
      if (hasCode(error, "missing_or_invalid_token")) return { status: "unconfirmed" };
    }
    if (Date.now() > deadline) return { status: "unconfirmed" };
    await sleep(pause);
    pause = Math.min(pause * 2, LONGEST_PAUSE_MS);
  }
}

/** Throws unless the transaction was mined, if only to revert. */
export function requireReceipt({ hash: transactionHash }: Sent, outcome: Outcome) {
  if ("receipt" in outcome) return outcome.receipt;
  if (outcome.status === "unconfirmed") {
    throw unconfirmed(transactionHash, "No receipt came in time.");
  }
  const message = `Transaction ${transactionHash} was replaced by another with its nonce.`;
  throw new PorchlightError("transaction_replaced", message, { data: { transactionHash } });
}
