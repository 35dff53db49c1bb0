import type { Hex } from "viem";
import type { JournalEntry } from "./journal";

/** How long a node that took a transaction may go on denying it. */
const LAG_MS = 60_000;

export const isRecent = ({ at }: JournalEntry) => Date.now() - at < LAG_MS;

/** The nonce after those that the node counts and those that we know to be on their way. */
export async function nextNonce(
  nodeCount: number,
  entries: JournalEntry[],
  nodeHas: (hash: Hex) => Promise<boolean>
) {
  const uncounted = entries.filter(({ nonce }) => nonce >= nodeCount);
  const alive = await Promise.all(
    uncounted.map((entry) => (!entry.inDoubt && isRecent(entry)) || nodeHas(entry.hash))
  );
  const taken = new Set(uncounted.filter((_, index) => alive[index]).map(({ nonce }) => nonce));

  // A node that is behind the one we asked before counts too few. A gap that lasts is a real one.
  const [first] = uncounted.filter((sent) => !sent.nonceByHost).sort((a, b) => a.nonce - b.nonce);
  let nonce = first && isRecent(first) && taken.has(first.nonce) ? first.nonce : nodeCount;
  while (taken.has(nonce)) nonce++;
  return nonce;
}
