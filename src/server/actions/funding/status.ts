import type { getPurchase } from "~/common/api/funding";
import { PorchlightError } from "~/common/errors";
import type { SessionContext } from "~/server/context";
import type { InputOf } from "~/server/http/route";
import { defineCap, spendCaps } from "~/server/limits/caps";
import { purchaseTicket } from "./purchaseTicket";
import { requireOnRamp } from "./requireOnRamp";

const perSession = defineCap("PURCHASE_POLLS_PER_SESSION", { limit: 120, seconds: 60 });
const perClient = defineCap("PURCHASE_POLLS_PER_CLIENT", { limit: 1200, seconds: 60 });

const notFound = () =>
  new PorchlightError("purchase_not_found", "There is no such purchase yet.", { status: 404 });

export default async function status(ctx: SessionContext, input: InputOf<typeof getPurchase>) {
  const buyer = await purchaseTicket.peek(ctx, input.externalTransactionId);
  if (buyer?.userId !== ctx.user.id) throw notFound();
  const { onRamp } = requireOnRamp(ctx, buyer.sandbox);

  await spendCaps(ctx, perSession(ctx.session.id), perClient(ctx.client));
  const purchase = await onRamp.findPurchase({ ...input, sandbox: buyer.sandbox }).catch((err) => {
    ctx.log.warn({ err }, "the on-ramp did not report on a purchase");
    // Not a 5xx, which the client would retry on top of its polling.
    throw new PorchlightError("on_ramp_unavailable", "The on-ramp did not answer.", {
      status: 424,
    });
  });
  if (!purchase) throw notFound();
  return purchase;
}
