import { startCaptcha } from "./captcha";
import { startChains } from "./chains";
import { startCustomAuth } from "./customAuth";
import { startFarcaster } from "./farcaster";
import { startInbox } from "./inbox";
import { startOAuth } from "./oauth";
import { startOnRamp } from "./onRamp";
import { startOperator } from "./operator";
import { startSmsGateway } from "./sms";
import type { StandIn, StandInContext } from "./standIn";
import { startWallets } from "./wallets";

interface Options {
  /** Awaits a stand-in and remembers to stop it, also when a later one fails to start. */
  keep<Started extends StandIn>(starting: Started | Promise<Started>): Promise<Started>;
  inboxPort?: number;
}

/** Every stand-in, each after the ones it needs. */
export async function startStandIns(context: StandInContext, { keep, inboxPort }: Options) {
  const inbox = await keep(startInbox({ log: context.log, port: inboxPort }));
  const chains = await keep(startChains(context));
  return {
    inbox,
    chains,
    wallets: await keep(startWallets(context, chains)),
    farcaster: await keep(startFarcaster(context, chains)),
    sms: await keep(startSmsGateway(inbox)),
    oauth: await keep(startOAuth(context)),
    captcha: await keep(startCaptcha(context)),
    customAuth: await keep(startCustomAuth()),
    onRamp: await keep(startOnRamp(context, chains)),
    operator: await keep(startOperator(context)),
  };
}
