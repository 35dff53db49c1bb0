import { getGasStationFees, relayRpc } from "~/common/api/chains";
import type { Chain } from "~/common/chains/chain";
import {
  MAX_BYTES_PER_BATCH,
  MAX_CALLS_PER_BATCH,
  type RelayedMethod,
  type RpcReply,
} from "~/common/chains/rpc";
import { fromFailure } from "~/common/errors";
import { api } from "../api";
import type { ChainNode, ResultOf } from "./node";

interface Batch {
  calls: { method: RelayedMethod; params: unknown[] }[];
  bytes: number;
  answer: Promise<{ replies: RpcReply[] }>;
}

const openBatches = new Map<number, Batch>();

const jsonBytes = (value: unknown) => new TextEncoder().encode(JSON.stringify(value)).length;

const hasRoom = (batch: Batch, bytes: number) =>
  batch.calls.length < MAX_CALLS_PER_BATCH && batch.bytes + bytes <= MAX_BYTES_PER_BATCH;

// Calls made together travel together: a browser opens only six connections to a server.
function batchWithRoom(chainId: number, bytes: number): Batch {
  const open = openBatches.get(chainId);
  if (open && hasRoom(open, bytes)) return open;

  const calls: Batch["calls"] = [];
  const answer = Promise.resolve().then(() => {
    openBatches.delete(chainId);
    return api(relayRpc, { chainId, calls });
  });
  const batch = { calls, bytes: jsonBytes({ chainId, calls }), answer };
  openBatches.set(chainId, batch);
  return batch;
}

/** Calls a chain's node through our server. A node's error keeps its number and revert data. */
export async function chainRequest<Method extends RelayedMethod>(
  chainId: number,
  method: Method,
  params: unknown[] = []
): Promise<ResultOf<Method>> {
  const bytes = jsonBytes({ method, params }) + ",".length;
  const batch = batchWithRoom(chainId, bytes);
  batch.bytes += bytes;
  const position = batch.calls.push({ method, params }) - 1;
  const reply = (await batch.answer).replies[position] as RpcReply;
  if ("error" in reply) throw fromFailure(reply.error);
  return reply.result as ResultOf<Method>;
}

export const nodeOf = (chain: Chain): ChainNode => ({
  chain,
  request: (method, params) => chainRequest(chain.id, method, params),
  askGasStation: () => api(getGasStationFees, { chainId: chain.id }),
});
