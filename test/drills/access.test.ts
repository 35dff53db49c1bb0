import { accountLabel } from "~/common/accounts";
import { HEADERS } from "~/common/constants";
import { sessionCookieName } from "~/server/sessions/cookie";
import { enrollAuthenticator } from "~test/helpers/mfa";
import { draftWallet, newPassword } from "~test/helpers/wallet";
import { gatherIntruders, gatherOutsiders } from "./access/intruders";
import * as policy from "./access/policy";
import { rowReader } from "./access/rows";
import { endpointOf, startScene } from "./calls";
import { report, sized } from "./size";

jest.setTimeout(sized(180_000, 1_800_000));

const BOTH = ["authorization", "cookie"];
const HEADER_CHOICES = sized([BOTH], [BOTH, ["authorization"], ["cookie"]]);

let scene, outsiders, rowsOf, sessionRoutes, breaches;
let attempts = 0;
const credentials = new Set();
beforeAll(async () => {
  scene = await startScene();
  outsiders = await gatherOutsiders(scene);
  rowsOf = await rowReader(scene.server.services);
  sessionRoutes = scene.routes.filter((route) => endpointOf(route)?.access === "session");
});
beforeEach(() => void (breaches = []));
afterAll(() => {
  report("access", { routes: scene.routes.length, credentials: credentials.size, attempts });
  return scene.stop();
});

async function expectAnswer(who, call, isRight) {
  const answer = await scene.send(call);
  if (!isRight(answer)) breaches.push(`${who} got ${answer.status} from ${call.route}`);
  attempts++;
}

async function expectNoChange(id, route, work) {
  const before = await rowsOf(id);
  await work();
  if (`${await rowsOf(id)}` !== `${before}`) breaches.push(`${route} changed something`);
}

/** Sends a call that must get an answer that `isRight`, and leave all under `id` as it is. */
const attempt = (who, call, id, isRight) =>
  expectNoChange(id, call.route, () => expectAnswer(who, call, isRight));

const tellsNothing = ({ login: { user } }, { body }) =>
  [user.id, ...user.linkedAccounts.map(accountLabel)].every(
    (fact) => !JSON.stringify(body).includes(fact)
  );

const isRefused = (call) => (answer) =>
  tellsNothing(call, answer) &&
  (policy.refusesQuietly(call.route) || (answer.status >= 400 && answer.status < 500));

/** The call with `secret` in place of its own credential, in each way that one can be sent. */
function withSecret(call, secret) {
  const field = policy.proofFieldOf(call.route);
  if (field) {
    const swapped = { [field]: secret };
    const isForm = call.body instanceof URLSearchParams;
    const body = isForm ? new URLSearchParams(swapped) : call.body && { ...call.body, ...swapped };
    return [{ ...call, body, query: { ...call.query, ...swapped } }];
  }
  const { authorization, cookie, ...rest } = call.headers;
  const names = [sessionCookieName(call.app.id), outsiders.operator.jar.cookie.split("=")[0]];
  const offered = {
    authorization: `Bearer ${secret}`,
    cookie: names.map((name) => `${name}=${secret}`).join("; "),
  };
  return HEADER_CHOICES.map((chosen) => {
    const shown = Object.fromEntries(chosen.map((name) => [name, offered[name]]));
    return { ...call, headers: { ...rest, origin: scene.server.url, ...(secret && shown) } };
  });
}

test("every route refuses each credential but its own", async () => {
  for (const route of scene.routes.filter((route) => !policy.isPublic(route))) {
    const app = await scene.createApp();
    let intruders;
    // Gathered before the route's set-up, which may suspend the user.
    async function logIn(email) {
      const login = await app.logIn(email);
      intruders ??= await gatherIntruders(app, login, outsiders);
      return login;
    }
    const call = await scene.prepare(route, { ...app, logIn });

    await expectNoChange(app.id, route, async () => {
      for (const [who, { secret, isFor }] of intruders) {
        if (isFor?.(route)) continue;
        credentials.add(who);
        for (const sent of withSecret(call, secret)) await expectAnswer(who, sent, isRefused(call));
      }
    });
    expect([route, (await scene.send(call)).status < 400]).toEqual([route, true]);
  }
  expect(breaches).toEqual([]);
});

test("no call reaches from one app into another", async () => {
  const { id, secret } = outsiders.app;
  const namesApp = (route) => /\/v1\/|:appId/.test(route) && !policy.isPublic(route);
  for (const route of scene.routes.filter(namesApp)) {
    const isManagement = /\/server\/|\/console\//.test(route);
    // Without an id of the first app's in it, this would be a plain call about the second.
    if (isManagement && !/:(?!appId)|find/.test(route)) continue;

    const call = await scene.prepare(route);
    const authorization = route.includes("/server/") && { authorization: `Bearer ${secret}` };
    const headers = { ...call.headers, [HEADERS.appId]: id, ...authorization };
    const moved = { ...call, headers, params: { ...call.params, appId: id } };
    const isRight = isManagement ? (answer) => tellsNothing(call, answer) : isRefused(call);
    await attempt("another app", moved, call.app.id, (answer) => {
      return isRight(answer) && !answer.body.items?.length;
    });
  }
  expect(breaches).toEqual([]);
});

test("another user can use nothing that is the first one's", async () => {
  for (const route of sessionRoutes) {
    const call = await scene.prepare(route);
    const headers = { ...call.headers, authorization: `Bearer ${(await call.app.logIn()).token}` };
    const hasInput = Object.keys({ ...call.body, ...call.query }).length > 0;
    const mustRefuse = hasInput && !policy.takesCommonInput(route);
    const isRight = mustRefuse ? isRefused(call) : (answer) => tellsNothing(call, answer);
    await attempt("another user", { ...call, headers }, call.login.user.id, isRight);
  }
  expect(breaches).toEqual([]);
});

test("the server API hands out no token or key material, and adds no login", async () => {
  for (const route of scene.routes.filter((route) => route.includes("/v1/server/"))) {
    const call = await scene.prepare(route);
    const { app, login } = call;
    await (await draftWallet(app, login.user.id)).create(login.token);
    const waysIn = async () =>
      (await rowsOf(login.user.id)).filter((row) => /"(subject|generation)":/.test(row));
    const before = await waysIn();

    const secrets = /pl[ar]1\.|eyJ|"(envelope|key|sealed)"/;
    await expectAnswer("the secret", call, ({ body }) => !secrets.test(JSON.stringify(body)));
    expect(before).toEqual(expect.arrayContaining(await waysIn()));
  }
  expect(breaches).toEqual([]);
});

/** Each gives the user a guard, or returns false if the route's set-up has left no room for it. */
const GUARDS = {
  async missing_or_invalid_mfa({ app, login }, user) {
    return user.mfaMethods.length > 0 || enrollAuthenticator(app, login);
  },
  async password_required({ app, login, route }, user) {
    if (user.mfaMethods.length > 0 || user.wallet?.recoveryMethod) return false;
    const wallet = await draftWallet(app, user.id);
    return !route.endsWith("wallets/create") && wallet.create(login.token, newPassword());
  },
};

test.each(Object.keys(GUARDS))("a session that has not passed the guard gets %s", async (code) => {
  for (const route of sessionRoutes.filter((route) => !policy.needsNoGuard(route))) {
    const call = await scene.prepare(route);
    const { user } = (await call.app.get("users/me", call.login)).body;
    if (!(await GUARDS[code](call, user))) continue;
    const setPasses = (time) =>
      scene.server.services.db
        .updateTable("sessions")
        .set({ mfa_passed_at: time, password_proved_at: time })
        .where("user_id", "=", user.id)
        .execute();

    await setPasses(null);
    await attempt("a login alone", call, user.id, ({ body }) => body.code === code);
    await setPasses(Date.now());
    expect([undefined, "mfa_already_enrolled"]).toContain((await scene.send(call)).body.code);
  }
  expect(breaches).toEqual([]);
});

test("no wallet call is answered until required terms are accepted", async () => {
  for (const route of sessionRoutes.filter((route) => route.includes("/wallets/"))) {
    const call = await scene.prepare(route);
    await call.app.update({ legal: { requireUsersAcceptTerms: true } });
    await attempt("a user", call, call.app.id, ({ body }) => body.code === "terms_not_accepted");
    await call.app.succeed("users/me/accept_terms", {}, call.login);
    expect([route, (await scene.send(call)).status]).toEqual([route, 200]);
  }
  expect(breaches).toEqual([]);
});
