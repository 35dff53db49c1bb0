import { RPC_ERRORS } from "~/common/eip1193";
import { lazily } from "~/common/lazily";
import { unknownMessage, type Receiver } from "~/common/messages/message";
import session from "./actions/session";
import { refuseOversized } from "./messageSize";

// Only the session's actions are needed to get ready. Login's few come along, to save a round trip.
const areas = {
  session: async () => ({ default: session }),
  login: lazily(() => import(/* webpackMode: "eager" */ "./actions/login")),
  accounts: lazily(() => import("./actions/accounts")),
  embeddedWallet: lazily(() => import("./actions/embeddedWallet")),
  security: lazily(() => import("./actions/security")),
  signing: lazily(() => import("./actions/signing")),
  externalWallets: lazily(() => import("./actions/externalWallets")),
  funding: lazily(() => import("./actions/funding")),
};

type Area = keyof typeof areas;

export const loadArea = (area: Area) => areas[area]();

/** Hands a host message, named `<area>.<verb>`, to its action. */
export const route: Receiver = async (name, input) => {
  const [area = "", verb = ""] = typeof name === "string" ? name.split(".") : [];
  if (!Object.hasOwn(areas, area)) throw unknownMessage();
  // Wallet libraries expect a number from the provider.
  refuseOversized(input, name === "signing.request" ? RPC_ERRORS.invalidParams : undefined);
  const { default: receive } = await loadArea(area as Area);
  return receive(verb, input);
};
