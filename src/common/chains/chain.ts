import * as z from "zod/mini";
import { text, webUrl } from "../config/fields";

export const chainIdSchema = z.int().check(z.minimum(1));

/** The shape that viem and wagmi use, so that their definitions can be pasted. */
export const chainSchema = z.object({
  id: chainIdSchema,
  name: text(64),
  nativeCurrency: z._default(
    z.object({ name: text(64), symbol: text(12), decimals: z.int().check(z.gte(0), z.lte(36)) }),
    { name: "Ether", symbol: "ETH", decimals: 18 }
  ),
  /** Public. Only handed to an external wallet that is asked to add the chain. */
  rpcUrls: z.optional(z.object({ default: z.object({ http: z.readonly(z.array(webUrl)) }) })),
  blockExplorers: z.optional(
    z.object({ default: z.object({ name: z.optional(text(64)), url: webUrl }) })
  ),
  testnet: z.optional(z.boolean()),
  feeFamily: z.optional(z.enum(["ethereum", "op-stack", "arbitrum", "bsc", "polygon", "monad"])),
});

export type Chain = z.output<typeof chainSchema>;
