import { createReceiver } from "~/common/messages/message";
import { vaultMessages } from "~/common/messages/vault";
import connect from "./actions/connect";
import create from "./actions/create";
import recover from "./actions/recover";
import rpc from "./actions/rpc";
import sealExport from "./actions/sealExport";
import setRecoveryPassword from "./actions/setRecoveryPassword";
import { unlocked } from "./device";
import { mfaHandlers } from "./mfa";
import { connectToModal } from "./modalFrame";

connectToModal(
  createReceiver(vaultMessages, {
    create,
    connect,
    recover,
    rpc,
    setRecoveryPassword,
    sealExport,
    lock: unlocked.lock,
    ...mfaHandlers,
  })
);

// A page that the browser keeps for its Back button must not keep the key.
addEventListener("pagehide", unlocked.lock);
