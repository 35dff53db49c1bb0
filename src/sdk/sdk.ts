import { PorchlightError } from "~/common/errors";
import type { PageMessages } from "~/common/messages/page";
import { untilAborted } from "~/common/timing";
import { mergeConfig, withoutCallbacks, type PorchlightConfig } from "./config";
import { connectToFrame, frameUnavailable, type Send } from "./connection";
import { mountFrame } from "./frame";
import { createState } from "./state";

type PageHandlers = {
  [Name in keyof PageMessages]?: (
    ...input: Parameters<PageMessages[Name]>
  ) => ReturnType<PageMessages[Name]> | Promise<ReturnType<PageMessages[Name]>>;
};

const warn = (warnings: string[]) =>
  warnings.forEach((warning) => console.warn(`[Porchlight] ${warning}`));

/** What the parts of the host API share: the state, the config and the way to the frame. */
export type Sdk = ReturnType<typeof createSdk>;

export function createSdk(appId: string, serverOrigin: string, initialConfig: PorchlightConfig) {
  const state = createState();
  const destroyed = new AbortController();
  const startSteps: ((send: Send) => unknown)[] = [];
  const configSteps: (() => unknown)[] = [];
  let config = initialConfig;
  let configTurn: Promise<unknown> = Promise.resolve();
  let parentId = config.render?.inParentNodeId;
  let link: ReturnType<typeof openLink> | undefined;

  const handlers: PageHandlers = {
    userChanged: (user) => state.update({ user }),
    present(presentation) {
      parentId = presentation.parentId;
      const from = link;
      if (currentLink() === from) from.frame.present(presentation);
    },
  };

  function openLink() {
    const lifetime = new AbortController();
    const claim = new URLSearchParams({ origin: location.origin });
    const frame = mountFrame(`${serverOrigin}/apps/${appId}/modal#${claim}`, parentId);
    lifetime.signal.addEventListener("abort", frame.remove);

    const connected = connectToFrame(
      frame.iframe,
      (name, input) => (handlers as Record<string, (input: unknown) => unknown>)[name]?.(input),
      lifetime
    );
    const started = connected.then(async (send) => {
      warn(await send("session.start", { config: withoutCallbacks(config) }));
      for (const step of startSteps) await step(send);
      state.update({ ready: true });
      send("session.finishLoading").catch(() => undefined);
      return send;
    });
    const ready = untilAborted(started, lifetime.signal);
    ready.catch((error: unknown) => lifetime.abort(error));
    return { frame, lifetime, connected, ready };
  }

  /** Starts over with a new frame when the last one failed, or the page took it away. */
  function currentLink() {
    destroyed.signal.throwIfAborted();
    if (typeof document === "undefined") throw frameUnavailable("Porchlight needs a browser.");
    if (!isSecureContext) throw frameUnavailable("Porchlight needs HTTPS, or localhost.");
    if (link && !link.frame.isInPlace(parentId)) {
      link.lifetime.abort(frameUnavailable("Porchlight's frame was moved."));
    }
    if (!link || link.lifetime.signal.aborted) link = openLink();
    return link;
  }

  /** A config that names another parent can replace the frame, and the new one starts with it. */
  const waitIfReplaced = (used: typeof link) => (error: unknown) =>
    link === used ? Promise.reject(error) : whenReady();

  async function whenReady(): Promise<Send> {
    return currentLink().ready.catch(waitIfReplaced(link));
  }

  /** Sends a message to the modal frame, once it is ready and has the latest config. */
  const call: Send = async (name, ...input) => {
    await configTurn;
    return (await whenReady())(name, ...input);
  };

  /** Like `call`, for a message that opens the modal: until ready, the user sees the loading view. */
  const prompt: Send = async (name, ...input) => {
    if (!state.get().ready) {
      const loading = currentLink().connected.then((send) => send("session.showLoading"));
      const ready = whenReady();
      await Promise.race([
        ready,
        loading.catch((error) => (error.code === "user_cancelled" ? Promise.reject(error) : ready)),
      ]);
    }
    return call(name, ...input);
  };

  async function applyConfig(changes: PorchlightConfig) {
    const previous = config;
    // Set first, so that it can also mend a config that stopped the start.
    config = mergeConfig(config, changes);
    try {
      const send = await whenReady();
      const applied = send("session.setConfig", { config: withoutCallbacks(config) });
      await applied.then(warn, waitIfReplaced(link));
    } catch (error) {
      if ((error as PorchlightError).code === "invalid_config") config = previous;
      throw error;
    }
  }

  return {
    appId,
    serverOrigin,
    state,
    call,
    prompt,
    whenReady,
    /** Aborts on `destroy()`. */
    signal: destroyed.signal,
    getConfig: () => config,

    async setConfig(changes: PorchlightConfig) {
      const applied = configTurn.then(() => applyConfig(changes));
      configTurn = applied.catch(() => undefined);
      await applied;
      for (const step of configSteps) await step();
    },

    /** Answers messages from the frame. */
    handle: (more: PageHandlers) => void Object.assign(handlers, more),
    /** Runs after the session is restored and before `ready`, so it must use its own `send`. */
    onStart: (step: (send: Send) => unknown) => void startSteps.push(step),
    onConfigChange: (step: () => unknown) => void configSteps.push(step),

    destroy() {
      destroyed.abort(new PorchlightError("destroyed", "This Porchlight instance was destroyed."));
      link?.lifetime.abort(destroyed.signal.reason);
    },
  };
}
