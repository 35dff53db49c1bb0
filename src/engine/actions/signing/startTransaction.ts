import type { TransactionSerializable } from "viem";
import { track } from "~/engine/analytics";
import { getConfig } from "~/engine/stores/config";
import { awaitOutcome, requireReceipt, type Outcome } from "~/engine/transactions/outcome";
import { prepare, requireSendable } from "~/engine/transactions/prepare";
import { createSubmission } from "~/engine/transactions/submission";
import { reviewTransaction } from "./reviewTransaction";
import { factsOf, openJob, type TransactionInput } from "./transactionJob";
import { runWalletFlow, skipsPrompts } from "./walletFlow";

export const waitsForConfirmation = () =>
  getConfig().embeddedWallets.waitForTransactionConfirmation;

/** Resolves once a node has the transaction. The next prompt does not wait for it to be mined. */
export async function startTransaction(input: TransactionInput) {
  const job = openJob(input);
  const { node, request } = job;
  const submission = createSubmission(node, request);
  let shownOutcome: Promise<Outcome> | undefined;

  const sent = await runWalletFlow(async (flow) => {
    const submit = (transaction: TransactionSerializable) => submission.submit(flow, transaction);
    const earlier = await submission.resume(flow);
    if (skipsPrompts()) return earlier ?? submit(requireSendable(await prepare(node, request)));

    const facts = { ...factsOf(job), isRepeat: submission.history.isRepeat() };
    const sent = earlier ?? (await reviewTransaction(flow, node, facts, submit));
    const { hash, rivals, isEarlier } = sent;
    if (waitsForConfirmation() || rivals.length > 0) shownOutcome = awaitOutcome(node, sent);
    const progress = { stage: "sent" as const, hash, isEarlier, outcome: shownOutcome };
    flow.show("EMBEDDED_WALLET_SEND_TRANSACTION_SCREEN", { ...facts, ...progress });
    flow.linger();
    return sent;
  }).catch(submission.recover);

  async function awaitReceipt() {
    const outcome = shownOutcome ?? awaitOutcome(node, sent);
    return requireReceipt(sent, await submission.history.whileHostWaits(sent, outcome));
  }

  track("embedded_wallet_transaction_sent");
  return { sent, awaitReceipt };
}
