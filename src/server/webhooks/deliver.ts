import { setTimeout } from "node:timers/promises";
import { toFailure } from "~/common/errors";
import type { Services } from "../context";
import type { Tables } from "../db/tables";
import { openTarget } from "./target";

const MINUTE = 60;
const HOUR = 60 * MINUTE;
const RETRY_SECONDS = [5, 5 * MINUTE, 30 * MINUTE, ...[2, 5, 10, 14, 20, 24].map((n) => n * HOUR)];
/** Longer than an attempt can take. After it, a dead server's delivery is anyone's again. */
const CLAIM_MS = 60_000;
const AT_ONCE = 16;
const POLL_MS = 500;
const GONE = 410;

type Webhook = Tables["webhooks"];

function claimDue({ db }: Services, webhook: Webhook, most: number) {
  const now = Date.now();
  const due = db
    .selectFrom("webhook_deliveries")
    .innerJoin("webhooks", "webhooks.id", "webhook_id")
    .select("webhook_deliveries.id")
    .where("webhook_id", "=", webhook.id)
    .where("paused_at", "is", null)
    .where("next_attempt_at", "<=", now)
    .orderBy("next_attempt_at")
    .limit(most);

  return db
    .updateTable("webhook_deliveries")
    .set((eb) => ({ next_attempt_at: now + CLAIM_MS, attempts: eb("attempts", "+", 1) }))
    .where("id", "in", due)
    .where("next_attempt_at", "<=", now)
    .returning(["id", "payload", "attempts"])
    .execute();
}

async function attempt(
  { db, keyring, connectors }: Services,
  webhook: Webhook,
  { id, payload, attempts }: Awaited<ReturnType<typeof claimDue>>[number]
) {
  const result = await connectors.webhooks
    .send(openTarget(keyring, webhook), id, payload)
    .catch((error: unknown) => toFailure(error).message);
  const delivered = typeof result === "number" && result >= 200 && result < 300;
  const wait = delivered ? undefined : RETRY_SECONDS[attempts - 1];

  if (result === GONE) {
    await db
      .updateTable("webhooks")
      .set({ paused_at: Date.now() })
      .where("id", "=", webhook.id)
      .execute();
  }
  await db
    .updateTable("webhook_deliveries")
    .set({
      status: delivered ? "delivered" : wait ? "pending" : "failed",
      last_result: String(result),
      next_attempt_at: wait ? Date.now() + wait * 1000 : null,
    })
    .where("id", "=", id)
    .execute();
}

/** Each webhook is worked off on its own, so a slow receiver holds up no other. */
export function startDeliveries(services: Services) {
  const { db, background } = services;
  const busy = new Set<string>();

  async function workOff(webhook: Webhook, stopping: AbortSignal) {
    const sending = new Set<Promise<unknown>>();
    while (!stopping.aborted) {
      for (const delivery of await claimDue(services, webhook, AT_ONCE - sending.size)) {
        const sent: Promise<unknown> = background
          .run("Sending a webhook", () => attempt(services, webhook, delivery))
          .then(() => sending.delete(sent));
        sending.add(sent);
      }
      if (sending.size === 0) return;
      // A slow answer holds up neither the backlog nor new events.
      await Promise.race([...sending, setTimeout(POLL_MS, undefined, { ref: false })]);
    }
  }

  background.every(POLL_MS, "Looking for webhooks to send", async () => {
    const waiting = await db
      .selectFrom("webhooks")
      .selectAll()
      .where("paused_at", "is", null)
      .where(({ exists, selectFrom }) =>
        exists(
          selectFrom("webhook_deliveries")
            .select("webhook_id")
            .whereRef("webhook_id", "=", "webhooks.id")
            .where("next_attempt_at", "<=", Date.now())
        )
      )
      .execute();

    for (const webhook of waiting.filter(({ id }) => !busy.has(id))) {
      busy.add(webhook.id);
      void background
        .run("Sending webhooks", (stopping) => workOff(webhook, stopping))
        .then(() => busy.delete(webhook.id));
    }
  });
}
