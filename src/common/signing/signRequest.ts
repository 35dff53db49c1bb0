import type { TransactionSerializable } from "viem";
import * as z from "zod/mini";
import { isRecord } from "../objects";
import type { TypedData } from "./types";

/** What the engine has the vault sign. The host's request was checked and normalised before. */
export const signRequestSchema = z.discriminatedUnion("method", [
  z.object({
    method: z.literal("personal_sign"),
    params: z.custom<Uint8Array>(ArrayBuffer.isView),
  }),
  z.object({ method: z.literal("eth_signTypedData_v4"), params: z.custom<TypedData>(isRecord) }),
  z.object({
    method: z.literal("eth_signTransaction"),
    params: z.custom<TransactionSerializable>(isRecord),
  }),
]);

export type SignRequest = z.output<typeof signRequestSchema>;
