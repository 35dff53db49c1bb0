import { keccak_256 } from "@noble/hashes/sha3.js";
import { bytesToHex, stringToBytes } from "viem";
import type { ChainNode } from "../chains/node";
import { awaited } from "./awaited";
import { openJournal, type JournalEntry } from "./journal";
import { isRecent } from "./nonce";
import type { Outcome } from "./outcome";
import type { WalletRequest } from "./request";
import { triesOf, unconfirmed, type Sent } from "./sent";

const isUnsettled = ({ hash, inDoubt }: JournalEntry) => inDoubt || awaited.isAbandoned(hash);

/**
 * The journal's entries for one payment: the same recipient, value and data. A request that
 * repeats a payment whose end the host never learned is a retry of it.
 */
export function openHistory(node: ChainNode, request: WalletRequest) {
  const { from, to, value, data = "0x" } = request;
  const journal = openJournal(node.chain.id, from);
  const payment = bytesToHex(keccak_256(stringToBytes(`${to}:${value}:${data}`)));
  const nonceByHost = request.nonce !== undefined;

  const entries = () => journal.entries().filter((entry) => entry.payment === payment);
  // A request that was waiting its turn when another failed is not a retry of that one.
  const unsettledAtFirst = nonceByHost ? [] : entries().filter(isUnsettled);
  const isRetried = (entry: JournalEntry) =>
    unsettledAtFirst.some(({ hash }) => hash === entry.hash) && isUnsettled(entry);

  /** They share a nonce, so at most one of them can be mined. */
  function earlierTries() {
    const tries = entries().filter(isRetried);
    return tries.filter(({ nonce }) => nonce === tries[0]?.nonce);
  }

  function note(sent: Sent, { inDoubt }: Pick<JournalEntry, "inDoubt">) {
    for (const hash of triesOf(sent)) {
      journal.put({ hash, nonce: sent.nonce, nonceByHost, payment, inDoubt });
    }
    awaited.remove(triesOf(sent));
  }

  return {
    isRetry: unsettledAtFirst.length > 0,

    /** Whether the same payment has lately gone out, apart from tries that this one retries. */
    isRepeat: () => !entries().every(isRetried),

    note,

    /** Leaves the payment open to a retry if the page goes first, or no receipt comes. */
    async whileHostWaits(sent: Sent, pending: Promise<Outcome>) {
      awaited.add(triesOf(sent));
      const outcome = await pending;
      if (outcome.status === "unconfirmed") note(sent, { inDoubt: true });
      else awaited.remove(triesOf(sent));
      return outcome;
    },

    /** The earlier try that the node has, if any. */
    async findArrived(): Promise<Sent | undefined> {
      for (const { hash, nonce } of earlierTries()) {
        const found = await node.request("eth_getTransactionByHash", [hash]);
        // Read again, since another tab's last write can arrive a moment after its lock.
        const tries = earlierTries().map((entry) => entry.hash);
        if (found && tries.includes(hash)) {
          const rivals = tries.filter((other) => other !== hash);
          return { hash, from, nonce, rivals, type: Number(found.type ?? 0), isEarlier: true };
        }
      }
      return undefined;
    },

    /** Where no try has arrived, a retry takes their nonce for as long as one still could. */
    chooseNonce(freeNonce: number): Pick<Sent, "nonce" | "rivals"> {
      const tries = earlierTries();
      const rivals = tries.map(({ hash }) => hash);
      const last = tries.at(-1);
      if (!last) return { nonce: freeNonce, rivals };
      if (last.nonce >= freeNonce) return { nonce: last.nonce, rivals };
      if (isRecent(last)) throw unconfirmed(last.hash, "Its nonce is used, perhaps by itself.");

      // Another transaction has their nonce.
      journal.remove(rivals);
      return { nonce: freeNonce, rivals: [] };
    },
  };
}
