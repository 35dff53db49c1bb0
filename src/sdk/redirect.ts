import type { RedirectResult } from "~/common/loginResults";
import { OAUTH_QUERY_PREFIX, type OAuthReturn } from "~/common/oauthReturn";
import type { Sdk } from "./sdk";
import { takeParameters } from "./takeParameters";

// Outlives an instance that is destroyed before it is ready, as in React's strict mode.
let unclaimed: OAuthReturn | undefined;

function takeFromAddress() {
  const ours = takeParameters((name) => name.startsWith(OAUTH_QUERY_PREFIX));
  if (ours.length === 0) return;
  unclaimed = Object.fromEntries(
    ours.map(([name, value]) => [name.slice(OAUTH_QUERY_PREFIX.length), value])
  );
}

async function claim(sdk: Sdk) {
  if (typeof document !== "undefined") takeFromAddress();
  if (unclaimed) await sdk.whenReady();
  const returned = unclaimed;
  unclaimed = undefined;
  return returned ? sdk.call("login.finishOAuth", returned) : null;
}

export function finishRedirect(sdk: Sdk): Promise<RedirectResult | null> {
  sdk.handle({ getAddress: () => location.href, navigate: (url) => location.assign(url) });
  const result = claim(sdk);
  // A host need not look at it: the modal has told the user.
  result.catch(() => undefined);
  return result;
}
