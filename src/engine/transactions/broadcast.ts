import type { Hex } from "viem";
import { relayRpc } from "~/common/api/chains";
import { toFailure, type Failure } from "~/common/errors";
import { sleep } from "~/common/timing";
import { api } from "../api";
import type { ChainNode } from "../chains/node";
import { hasArrived, type Sent } from "./sent";

// Nodes have no numbers for these. An error that is on neither list leaves the question open.
const HAS_IT = /already ?(known|imported|exists)|\bknown transaction/i;
const REFUSES_IT = /nonce|underpriced|insufficient|\bgas\b|\bfee|\btip\b|oversized|not supported/i;

const SEARCH_MS = 3000;
const SEARCH_PAUSE_MS = 1000;

export interface Parcel extends Sent {
  signed: Hex;
  /** How many requests have carried it so far. */
  departures: number;
}

type Delivery = { status: "accepted" } | { status: "refused" | "unknown"; reason: string };

/** Gives a transaction whose answer was lost a few seconds to show on the node. */
export async function turnsUp(node: ChainNode, sent: Sent, searchMs = SEARCH_MS) {
  const deadline = Date.now() + searchMs;
  while (!(await hasArrived(node, sent).catch(() => false))) {
    if (Date.now() >= deadline) return false;
    await sleep(SEARCH_PAUSE_MS);
  }
  return true;
}

async function post(node: ChainNode, parcel: Parcel): Promise<Failure | undefined> {
  const call = { method: "eth_sendRawTransaction" as const, params: [parcel.signed] };
  const { replies } = await api(relayRpc, () => {
    parcel.departures++;
    return { chainId: node.chain.id, calls: [call] };
  });
  return replies.find((reply) => "error" in reply)?.error;
}

const isRefusal = ({ code, status = 0, message }: Failure) =>
  typeof code === "number" && !status ? REFUSES_IT.test(message) : status >= 400 && status < 500;

/** Hands a signed transaction to the node. "refused" is certain: it can never be mined. */
export async function broadcast(node: ChainNode, parcel: Parcel): Promise<Delivery> {
  const failure = await post(node, parcel).catch(toFailure);
  if (!failure || HAS_IT.test(failure.message)) return { status: "accepted" };
  // A gateway that tries several nodes reports the nonce as used when one of them has taken it.
  const searchMs = /nonce/i.test(failure.message) ? SEARCH_MS : 0;
  if (await turnsUp(node, parcel, searchMs)) return { status: "accepted" };

  // After a lost answer, "nonce too low" may well speak of this very transaction.
  const isCertain = parcel.departures === 0 || (parcel.departures === 1 && isRefusal(failure));
  return { status: isCertain ? "refused" : "unknown", reason: failure.message };
}
