import type { signCheckout } from "~/common/api/funding";
import { walletToFund } from "~/common/fundingRules";
import type { SessionContext } from "~/server/context";
import type { InputOf } from "~/server/http/route";
import { defineCap, spendCaps } from "~/server/limits/caps";
import { purchaseTicket } from "./purchaseTicket";
import { requireOnRamp } from "./requireOnRamp";

// Not per user, or a stolen login could use it up and keep the owner from buying.
const perSession = defineCap("CHECKOUTS_PER_SESSION", { limit: 60, seconds: 3600 });
const perClient = defineCap("CHECKOUTS_PER_CLIENT", { limit: 600, seconds: 3600 });

export default async function sign(ctx: SessionContext, input: InputOf<typeof signCheckout>) {
  const { onRamp, sandbox } = requireOnRamp(ctx, input.useSandbox);
  const address = walletToFund(ctx.user, input.address);
  const buyer = { userId: ctx.user.id, sandbox };

  await spendCaps(ctx, perSession(ctx.session.id), perClient(ctx.client));
  const externalTransactionId = await purchaseTicket.issue(ctx, buyer);
  const request = { ...input.config, ...buyer, address, externalTransactionId, buyerIp: ctx.ip };
  return { signedUrl: onRamp.checkoutUrl(request), externalTransactionId };
}
