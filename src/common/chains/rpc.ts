import * as z from "zod/mini";

export interface RpcCall {
  method: string;
  params?: unknown;
}

export interface RpcFailure {
  code: number;
  message: string;
  data?: unknown;
}

export type RpcReply = { result: unknown } | { error: RpcFailure };

/** All that a browser may ask of a node. None of them keeps state there or uses its accounts. */
export const RELAYED_METHODS = [
  "eth_blobBaseFee",
  "eth_blockNumber",
  "eth_call",
  "eth_createAccessList",
  "eth_estimateGas",
  "eth_feeHistory",
  "eth_gasPrice",
  "eth_getBalance",
  "eth_getBlockByHash",
  "eth_getBlockByNumber",
  "eth_getBlockTransactionCountByHash",
  "eth_getBlockTransactionCountByNumber",
  "eth_getCode",
  "eth_getLogs",
  "eth_getProof",
  "eth_getStorageAt",
  "eth_getTransactionByBlockHashAndIndex",
  "eth_getTransactionByBlockNumberAndIndex",
  "eth_getTransactionByHash",
  "eth_getTransactionCount",
  "eth_getTransactionReceipt",
  "eth_maxPriorityFeePerGas",
  "eth_sendRawTransaction",
  "eth_simulateV1",
] as const;

export type RelayedMethod = (typeof RELAYED_METHODS)[number];

export const MAX_CALLS_PER_BATCH = 32;

/** A preview sends the largest transaction twice in one batch, as hex. */
export const MAX_BYTES_PER_BATCH = 1024 * 1024;

const MAX_PARAMS_LENGTH = 400_000;

function isSmallJson(params: unknown) {
  try {
    return JSON.stringify(params).length <= MAX_PARAMS_LENGTH;
  } catch {
    return false;
  }
}

export const rpcParamsSchema = z._default(
  z
    .array(z.unknown())
    .check(z.refine(isSmallJson, `must be JSON of at most ${MAX_PARAMS_LENGTH} characters`)),
  []
);
