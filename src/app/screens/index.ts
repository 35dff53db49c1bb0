import type { Screens } from "~/engine/screens";
import type { GeneralScreens } from "~/engine/screens/general";
import { accountsScreens } from "./Accounts";
import { embeddedWalletScreens } from "./EmbeddedWallet";
import { externalWalletsScreens } from "./ExternalWallets";
import { fundingScreens } from "./Funding";
import { loginScreens } from "./Login";
import type { ScreenLoaders } from "./screenLoaders";
import { securityScreens } from "./Security";
import { signingScreens } from "./Signing";

/** The general screens come with the modal, since they must show when nothing else can load. */
export const screenLoaders: ScreenLoaders<Omit<Screens, keyof GeneralScreens>> = {
  ...loginScreens,
  ...accountsScreens,
  ...embeddedWalletScreens,
  ...securityScreens,
  ...signingScreens,
  ...externalWalletsScreens,
  ...fundingScreens,
};
