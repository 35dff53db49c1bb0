import * as z from "zod/mini";
import { chainIdSchema } from "../chains/chain";
import { transactionRequestSchema } from "../signing/transactionRequest";
import type { TransactionReceipt } from "../signing/types";
import { signUiSchema, transactionUiSchema } from "../signing/uiOptions";
import { message } from "./message";

type Signature = `0x${string}`;

export const signingMessages = {
  signMessage: message<Signature>()(
    z.object({ message: z.string("must be a non-empty string"), ui: z.optional(signUiSchema) })
  ),
  /** The data's shape depends on its own `types`, so `readTypedData` checks it. */
  signTypedData: message<Signature>()(
    z.object({ data: z.unknown(), ui: z.optional(signUiSchema) })
  ),
  sendTransaction: message<TransactionReceipt>()(
    z.object({ transaction: transactionRequestSchema, ui: z.optional(transactionUiSchema) })
  ),
  /** An EIP-1193 request. Its action checks it, so that every refusal has a standard number. */
  request: message<unknown>()(z.unknown()),
  /** Reads a chain for an external wallet that has no node of its own. */
  readChain: message<unknown>()(
    z.object({ chainId: chainIdSchema, method: z.string(), params: z.optional(z.unknown()) })
  ),
};
