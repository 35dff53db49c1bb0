import type { Address, Hex } from "viem";
import { storageKey, storedValue } from "~/common/storage";
import { appId } from "../frame";

const KEEP_MS = 15 * 60_000;
const MAX_ENTRIES = 500;

/** A transaction that this browser has handed to a node. */
export interface JournalEntry {
  hash: Hex;
  nonce: number;
  at: number;
  /** A nonce of the host's choosing may lie past a gap. */
  nonceByHost: boolean;
  /** The same for transactions with the same recipient, value and data. */
  payment: Hex;
  /** No node has said that it has it, or the host waited in vain for its receipt. */
  inDoubt: boolean;
}

function createJournal(key: string) {
  const stored = storedValue<JournalEntry[]>(key);
  const entries = () =>
    (stored.read() ?? []).filter(({ at }) => Math.abs(Date.now() - at) < KEEP_MS);

  const without = (hashes: Hex[]) => entries().filter(({ hash }) => !hashes.includes(hash));

  return {
    entries,

    put(entry: Omit<JournalEntry, "at">) {
      stored.write([...without([entry.hash]), { ...entry, at: Date.now() }].slice(-MAX_ENTRIES));
    },

    remove(hashes: Hex[]) {
      stored.write(without(hashes));
    },

    /** Keeps other tabs from picking a nonce until the work is done. */
    async exclusively<T>(signal: AbortSignal, work: () => Promise<T>): Promise<T> {
      try {
        return await navigator.locks.request(key, { signal }, work);
      } catch (error) {
        // A browser that refuses us storage refuses locks too, and then tabs share no journal.
        if (error instanceof DOMException && error.name === "SecurityError") return work();
        throw error;
      }
    },
  };
}

// Kept, because without storage a journal lives in memory.
const journals: Record<string, ReturnType<typeof createJournal>> = {};

/** What this browser has lately sent from one wallet on one chain. All tabs share it. */
export function openJournal(chainId: number, wallet: Address) {
  const key = storageKey(appId, `sent:v1:${chainId}:${wallet}`);
  return (journals[key] ??= createJournal(key));
}
