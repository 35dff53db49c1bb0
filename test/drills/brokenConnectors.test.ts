import { randomUUID } from "node:crypto";
import { API_TIMEOUT_MS } from "~/common/constants";
import { withTimeout } from "~/common/timing";
import { eventually } from "~test/helpers/eventually";
import { startTestServer } from "~test/helpers/server";
import { startScene } from "./calls";
import { send } from "./calls/send";
import { FAULTS } from "./faults/answers";
import { CONNECTORS } from "./faults/connectors";
import { leaksOf } from "./faults/leaks";
import { startLink } from "./faults/link";
import { report, sized } from "./size";

// The short drill mends a service only after the last of its faults.
const OUTAGES = sized(
  [Object.keys(FAULTS)],
  Object.keys(FAULTS).map((name) => [name])
);
// Over an outage, more than the caps on one challenge or phone number allow.
const PRESSES = sized(2, 12);
const USERS = sized(1, 8);
const URL_KEY = randomUUID();

let scene;
let outages = 0;
beforeAll(async () => void (scene = await startScene()));
afterAll(async () => {
  report("brokenConnectors", { outages, users: USERS, presses: PRESSES });
  await scene.stop();
});

/** A second server on the scene's database, which reaches one service by way of a link. */
async function startTroubled({ setting, addressIn }) {
  const { env, inbox } = scene.server;
  const link = await startLink(env[setting] ?? addressIn(scene));
  const takesKey = !/SMTP|RELAY|API/.test(setting);
  const address = takesKey ? `${link.url}?apikey=${URL_KEY}` : link.url;
  const settings = { ...env, DATABASE_POOL_SIZE: "3", ...(setting && { [setting]: address }) };
  return { link, address, server: await startTestServer({ inbox, env: settings }) };
}

const faultOf = ({ setting, readsNoBody }, { http, smtp, pretends }) =>
  setting === "SMTP_URL" ? smtp : !(pretends && readsNoBody) && http;

async function drill(connector, faults) {
  const { setting, begin, failureIn = ({ body }) => body.code } = connector;
  const { link, address, server } = await startTroubled(connector);
  const [answers, told] = [[], []];
  async function press(button) {
    const sending = send(server.url, await button());
    const answer = await withTimeout(sending, 2 * API_TIMEOUT_MS, () => new Error("No answer."));
    answers.push(answer.body, [...answer.headers]);
    return answer;
  }

  try {
    const buttons = [];
    while (buttons.length < USERS) buttons.push(await begin(scene, address));
    for (const fault of faults) {
      link.inject(faultOf(connector, fault));
      const otherLogin = press(() => scene.prepare("POST /api/v1/siwe/authenticate"));
      for (let n = 0; n < (fault.stalls ? 1 : PRESSES); n++) {
        for (const answer of await Promise.all(buttons.map(press))) {
          told.push(failureIn(answer));
          // The client would retry a 5xx, and a slow service may yet deliver each of those messages.
          if (fault.stalls && /SMTP|SMS/.test(setting)) expect(answer.status).toBeLessThan(500);
        }
      }
      expect((await otherLogin).status).toBe(200);
    }

    link.heal();
    for (const button of buttons) {
      await eventually(async () => expect(failureIn(await press(button))).toBeFalsy());
    }
    expect(leaksOf(server, answers, URL_KEY)).toEqual([]);
    expect(JSON.stringify(answers)).not.toContain(link.host);
    return told;
  } finally {
    await link.stop();
    await server.stop();
  }
}

// Each connector breaks on a server of its own, so that their timeouts run side by side.
test.each(OUTAGES.map((names) => [names.join(", "), names]))(
  "users are told, and can try again, when a service is %s",
  async (_, names) => {
    const problems = [];
    await Promise.all(
      Object.entries(CONNECTORS).map(async ([name, connector]) => {
        const faults = names.map((each) => FAULTS[each]).filter((each) => faultOf(connector, each));
        if (faults.length === 0) return;
        outages++;
        await drill(connector, faults)
          .then((told) => expect(told).toEqual(told.map(() => connector.told)))
          .catch(({ message }) => problems.push(`${name}: ${message}`));
      })
    );
    expect(problems).toEqual([]);
  },
  sized(120_000, 600_000)
);
