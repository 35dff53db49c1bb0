import type { TransactionSerializable } from "viem";
import { PorchlightError } from "~/common/errors";
import { feeStrategyOf, priceGas } from "../chains/fees";
import type { ChainNode } from "../chains/node";
import type { Revert } from "../chains/revert";
import { findGasLimit } from "./gas";
import type { WalletRequest } from "./request";

const OVERPRICED_TIMES = 5n;
const UNDERPRICED_TIMES = 2n;

export interface Prepared {
  /** Complete but for its nonce. Absent while it cannot be sent. */
  transaction?: TransactionSerializable;
  balance: bigint;
  /** In wei. Absent when the gas is unknown. */
  fee?: { likely: bigint; most: bigint; isOverpriced: boolean; isUnderpriced: boolean };
  /** How much the balance lacks of the value and the highest fee. */
  shortfall: bigint;
  revert?: Revert;
}

/** Fills in gas and fees, and checks the balance against them. */
export async function prepare(node: ChainNode, request: WalletRequest): Promise<Prepared> {
  const { from, to, value, data, nonce, accessList } = request;
  const reading = node.request("eth_getBalance", [from, "latest"]).then(BigInt);
  const [balance, price, { gas, estimate, revert }] = await Promise.all([
    reading,
    priceGas(node, request),
    findGasLimit(node, request, reading),
  ]);
  const lacks = (needed: bigint) => (needed > balance ? needed - balance : 0n);
  if (gas === undefined) return { balance, shortfall: lacks(value), revert };

  const chainId = node.chain.id;
  const fields = { chainId, to, value, data, nonce, accessList, gas, ...price.fields };
  const transaction = fields as TransactionSerializable & { gas: bigint };
  const strategy = feeStrategyOf(node.chain);
  const surcharge = (await strategy.surcharge?.(node, transaction)) ?? 0n;
  const used = estimate && estimate < gas ? estimate : gas;
  const gasFee = (strategy.chargesUnusedGas ? gas : used) * price.likely;
  const fee = {
    likely: gasFee + surcharge,
    most: gas * price.most + surcharge,
    isOverpriced: gasFee > used * price.market * OVERPRICED_TIMES,
    isUnderpriced: price.most * UNDERPRICED_TIMES < price.market,
  };
  const shortfall = lacks(value + fee.most);
  return { transaction: shortfall ? undefined : transaction, balance, fee, shortfall, revert };
}

/** Refuses what a prompt's Submit button would. */
export function requireSendable({ transaction, shortfall, revert }: Prepared) {
  if (transaction) return transaction;
  if (revert && !shortfall) {
    const message = `The transaction would revert: ${revert.reason}`;
    throw new PorchlightError("transaction_would_revert", message, { data: revert.data });
  }
  const message = "Wallet has insufficient funds for this transaction.";
  throw new PorchlightError("insufficient_funds", message);
}
