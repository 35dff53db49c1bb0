import type { TransactionSerializable } from "viem";
import type { ChainNode } from "../node";

/** Prices per unit of gas, in wei. */
export interface FeeQuote {
  baseFee: bigint;
  maxFeePerGas: bigint;
  maxPriorityFeePerGas: bigint;
}

/** How one family of chains prices a transaction. */
export interface FeeStrategy {
  defaultType: 0 | 2;
  /** The whole gas limit is paid for, however little of it is used. */
  chargesUnusedGas?: boolean;
  quote(node: ChainNode): Promise<FeeQuote>;
  /** What the chain charges on top of gas, in wei. */
  surcharge?(
    node: ChainNode,
    transaction: TransactionSerializable & { gas: bigint }
  ): Promise<bigint>;
}
