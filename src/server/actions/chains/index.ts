import { getGasStationFees, getTokenPrice, relayRpc } from "~/common/api/chains";
import { MAX_BYTES_PER_BATCH } from "~/common/chains/rpc";
import { route } from "~/server/http/route";
import gasStation from "./gasStation";
import relay from "./relay";
import tokenPrice from "./tokenPrice";

export default [
  route(relayRpc, relay, { repeatable: true, bodyLimit: MAX_BYTES_PER_BATCH }),
  route(getGasStationFees, gasStation),
  route(getTokenPrice, tokenPrice),
];
