import { PorchlightError } from "~/common/errors";
import type { TransactionReceipt } from "~/common/signing/types";
import { startTransaction, waitsForConfirmation } from "./startTransaction";
import type { TransactionInput } from "./transactionJob";

/** Resolves as soon as the hash is certain. Of rival tries, only a block can tell which counts. */
export async function sendForHash(input: TransactionInput): Promise<TransactionReceipt> {
  const { sent, awaitReceipt } = await startTransaction(input);
  const mined = sent.rivals.length > 0 ? await awaitReceipt() : undefined;
  return {
    transactionHash: mined?.transactionHash ?? sent.hash,
    type: mined?.type ?? sent.type,
    from: sent.from,
    to: input.transaction.to ?? null,
    confirmations: 0,
  };
}

async function sendForReceipt(input: TransactionInput): Promise<TransactionReceipt> {
  const { awaitReceipt } = await startTransaction(input);
  const receipt = await awaitReceipt();
  if (receipt.status !== 0) return receipt;
  const message = `Transaction ${receipt.transactionHash} reverted.`;
  throw new PorchlightError("transaction_reverted", message, { data: receipt });
}

export default function sendTransaction(input: TransactionInput) {
  return waitsForConfirmation() ? sendForReceipt(input) : sendForHash(input);
}
