import { keccak_256 } from "@noble/hashes/sha3.js";
import { bytesToHex, hexToBytes, rpcTransactionType, type TransactionSerializable } from "viem";
import { PorchlightError } from "~/common/errors";
import signWithVault from "../actions/embeddedWallet/signWithVault";
import unlockWallet from "../actions/embeddedWallet/unlockWallet";
import type { ChainNode } from "../chains/node";
import type { Flow } from "../flow";
import { broadcast, turnsUp, type Parcel } from "./broadcast";
import { openHistory } from "./history";
import { openJournal } from "./journal";
import { nextNonce } from "./nonce";
import type { WalletRequest } from "./request";
import { nodeHas, unconfirmed, type Sent } from "./sent";

export async function pickNonce(node: ChainNode, { from, nonce }: WalletRequest) {
  if (nonce !== undefined) return nonce;
  const count = await node.request("eth_getTransactionCount", [from, "pending"]);
  const entries = openJournal(node.chain.id, from).entries();
  return nextNonce(Number(count), entries, (hash) => nodeHas(node, hash));
}

/** Gets one payment onto the chain at most once, however often it is submitted. */
export function createSubmission(node: ChainNode, request: WalletRequest) {
  const { from } = request;
  const journal = openJournal(node.chain.id, from);
  const history = openHistory(node, request);
  let departed: Parcel | undefined;
  let accepted: Sent | undefined;
  let lastTry: Promise<Sent> | undefined;

  function settle(sent: Sent) {
    history.note(sent, { inDoubt: false });
    return (accepted = sent);
  }

  async function takeEarlier(flow: Flow) {
    const arrived = await history.findArrived();
    // A host that is told of a rejection must still find it with its next retry.
    flow.signal.throwIfAborted();
    return arrived && settle(arrived);
  }

  async function deliver(parcel: Parcel) {
    const delivery = await broadcast(node, parcel);
    if (delivery.status === "accepted") return settle(parcel);
    if (delivery.status === "unknown" || parcel.rivals.length > 0) {
      throw unconfirmed(parcel.hash, delivery.reason);
    }

    departed = undefined;
    journal.remove([parcel.hash]);
    throw new PorchlightError("transaction_refused", delivery.reason);
  }

  async function signAndDeliver(flow: Flow, transaction: TransactionSerializable) {
    // Counted first, so that a try which arrives in between does not pass for another transaction.
    const freeNonce = await pickNonce(node, request);
    const earlier = await takeEarlier(flow);
    if (earlier) return earlier;

    const { nonce, rivals } = history.chooseNonce(freeNonce);
    const params = { ...transaction, nonce };
    const signed = await signWithVault(flow, { method: "eth_signTransaction", params });
    flow.signal.throwIfAborted();

    const type = Number(rpcTransactionType[transaction.type ?? "eip1559"]);
    const hash = bytesToHex(keccak_256(hexToBytes(signed)));
    departed = { hash, from, nonce, type, rivals, signed, departures: 0 };
    // Before it leaves, since the page may not live to hear the answer.
    history.note(departed, { inDoubt: true });
    return deliver(departed);
  }

  return {
    history,

    /** For a retry, before its preview: a wallet that has paid may lack the funds to pay again. */
    async resume(flow: Flow) {
      if (!history.isRetry) return undefined;
      // `submit` looks again.
      return journal.exclusively(flow.signal, () => takeEarlier(flow)).catch(() => undefined);
    },

    /** Once the transaction has left, every further call sends the same signed bytes. */
    async submit(flow: Flow, transaction: TransactionSerializable): Promise<Sent> {
      // Other tabs should not wait while this one asks for a code or a password.
      if (!departed) await unlockWallet(flow);
      return (lastTry = journal.exclusively(flow.signal, () =>
        departed ? deliver(departed) : signAndDeliver(flow, transaction)
      ));
    },

    /** For a flow that ended early. Its error stands only if the transaction never left. */
    async recover(error: unknown): Promise<Sent> {
      if (departed) await lastTry?.catch(() => undefined);
      if (accepted) return accepted;
      if (!departed) throw error;
      if (await turnsUp(node, departed)) return settle(departed);
      throw unconfirmed(departed.hash, "No node has said that it has it.");
    },
  };
}
