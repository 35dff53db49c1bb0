import fastify from "fastify";
import { CONSOLE_API, CONSOLE_HEADER } from "~/common/console/paths";
import { API_PREFIX, HEADERS } from "~/common/constants";
import type { Services } from "~/server/context";
import { routes } from "~/server/router";
import type { Env } from "~/server/settings/read";
import { logins } from "./logins";
import { management } from "./management";
import { mfa } from "./mfa";
import { operators } from "./operators";
import { pages } from "./pages";
import { needsNothing, under, type CallParts, type Cast, type Recipes } from "./recipe";
import { send, type RoutedCall } from "./send";
import { sessions } from "./sessions";
import { startStage } from "./stage";
import { wallets } from "./wallets";

const SERVER_API = `${API_PREFIX}/server`;

const RECIPES: Recipes = {
  ...under(API_PREFIX, {
    ...logins,
    ...sessions,
    ...wallets,
    ...mfa,
    "GET apps/:appId": needsNothing,
    "POST analytics_events": () => ({ body: { events: { modal_open: 1 } } }),
  }),
  ...under(SERVER_API, { ...management, "GET openapi.json": needsNothing }),
  ...under(CONSOLE_API, operators),
  ...under(`${CONSOLE_API}/apps/:appId`, management),
  ...pages,
};

/** The endpoint behind a route of the browser API. */
export const endpointOf = (route: string) =>
  routes.find(({ endpoint }) => route === `${endpoint?.method} ${API_PREFIX}/${endpoint?.path}`)
    ?.endpoint;

/** All that the router registers, as in "POST /api/v1/sessions", but for catch-all paths. */
async function listRoutes(services: Services) {
  const found: string[] = [];
  const http = fastify({ exposeHeadRoutes: false }).addHook("onRoute", ({ method, url }) => {
    if (!url.endsWith("*")) found.push(...[method].flat().map((each) => `${each} ${url}`));
  });
  for (const route of routes) route.register(http, services, "");
  await http.ready();
  return found;
}

export type Scene = Awaited<ReturnType<typeof startScene>>;
export type Call = Awaited<ReturnType<Scene["prepare"]>>;

/** A server on which a valid call of every route can be made. */
export async function startScene(env?: Env) {
  const stage = await startStage(env);
  const operator = stage.newOperator();
  await operator.enroll(operator.email);

  function credentials(route: string, { app, login }: Cast): CallParts["headers"] {
    if (route.includes(CONSOLE_API))
      return { [CONSOLE_HEADER]: "1", origin: stage.server.url, ...operator.jar };
    const needsSession = endpointOf(route)?.access === "session";
    const bearer = route.includes(SERVER_API) ? app.secret : needsSession && login.token;
    return { [HEADERS.appId]: app.id, ...(bearer && { authorization: `Bearer ${bearer}` }) };
  }

  return {
    ...stage,
    routes: await listRoutes(stage.server.services),

    /** A call that will succeed once, by a new user of `app`, which is new too unless given. */
    async prepare(route: string, app?: Cast["app"]) {
      if (!RECIPES[route]) throw new Error(`Add a recipe for ${route} to test/drills/calls.`);
      app ??= await stage.createApp();
      const cast = { ...stage, app, login: await app.logIn() };
      const { params, query = {}, body, headers } = (await RECIPES[route](cast)) ?? {};
      return {
        route,
        app,
        login: cast.login,
        query,
        params: { appId: app.id, userId: cast.login.user.id, ...params },
        body: body ?? (route.startsWith("POST") ? {} : undefined),
        headers: { ...credentials(route, cast), ...headers },
      };
    },

    send: (call: RoutedCall) => send(stage.server.url, call),
  };
}
