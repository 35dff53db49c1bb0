import type { BrowserEvent } from "~/common/api/analytics";
import { storageKey, storedValue } from "~/common/storage";
import { appId } from "./frame";
import { isModalOpen } from "./presentation";
import { request } from "./request";
import { modalStore } from "./stores/modal";

const BATCH_MS = 30_000;

type Counts = Partial<Record<BrowserEvent, number>>;

/** What a page had not sent when it was left. It goes with the next page's first batch. */
const unsent = storedValue<Counts>(storageKey(appId, "unsent-events"));

let batch: Counts | undefined;
let timer: ReturnType<typeof setTimeout>;

function takeBatch() {
  const events = batch;
  batch = undefined;
  clearTimeout(timer);
  return events;
}

async function send(events: Counts = {}) {
  const { reportEvents } = await import("~/common/api/analytics");
  await request(reportEvents, { events });
}

/** Counts an event. It costs no request of its own and never fails. */
export function track(event: BrowserEvent) {
  if (!batch) {
    batch = { ...unsent.read() };
    unsent.write(null);
    timer = setTimeout(() => send(takeBatch()).catch(() => undefined), BATCH_MS);
  }
  batch[event] = (batch[event] ?? 0) + 1;
}

export function startAnalytics() {
  modalStore.subscribe((state, before) => {
    const open = isModalOpen(state);
    if (open !== isModalOpen(before)) track(open ? "modal_open" : "modal_closed");
  });
  addEventListener("pagehide", () => {
    const events = takeBatch();
    if (events) unsent.write(events);
  });
}
