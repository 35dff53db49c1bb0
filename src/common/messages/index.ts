import type { accountsMessages } from "./accounts";
import type { embeddedWalletMessages } from "./embeddedWallet";
import type { externalWalletsMessages } from "./externalWallets";
import type { fundingMessages } from "./funding";
import type { loginMessages } from "./login";
import type { securityMessages } from "./security";
import type { sessionMessages } from "./session";
import type { signingMessages } from "./signing";

type In<Area extends string, Table> = {
  [Verb in keyof Table & string as `${Area}.${Verb}`]: Table[Verb];
};

/** What the host page may ask of the modal frame. The page is not trusted, so each has a schema. */
export type HostMessages = In<"session", typeof sessionMessages> &
  In<"login", typeof loginMessages> &
  In<"accounts", typeof accountsMessages> &
  In<"embeddedWallet", typeof embeddedWalletMessages> &
  In<"security", typeof securityMessages> &
  In<"signing", typeof signingMessages> &
  In<"externalWallets", typeof externalWalletsMessages> &
  In<"funding", typeof fundingMessages>;
