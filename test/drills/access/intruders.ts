import { CONSOLE_API } from "~/common/console/paths";
import { endSessions } from "~/server/sessions/end";
import { startSession } from "~/server/sessions/start";
import { writeBearer } from "~/server/sessions/tokens";
import { endpointOf, type Scene } from "../calls";
import { routesLike } from "./policy";

interface Intruder {
  secret: string;
  /** The routes that this credential is meant for. */
  isFor?(route: string): boolean;
}

const tokenIn = ({ jar }) => jar.cookie.split("=")[1];

type Outsiders = Awaited<ReturnType<typeof gatherOutsiders>>;

/** Those who have nothing to do with the app that a call is about. */
export async function gatherOutsiders(scene: Scene) {
  const { customAuth } = scene.standIns.customAuth.app;
  const app = await scene.createApp({ customAuth: { ...customAuth, audience: "another app" } });
  const [operator, mailReader] = [scene.newOperator(), scene.newOperator()];
  await operator.enroll(operator.email);
  await mailReader.passMail(mailReader.email);
  return { app, login: await app.logIn(), operator, mailReader };
}

/** Every kind of credential that there is around one user, all of them genuine. */
export async function gatherIntruders(app, login, outsiders: Outsiders) {
  const ctx = await app.context();
  const newSession = () => startSession(ctx, login.user.id);
  const fork = async () =>
    app.succeed("sessions/fork", {}, { token: writeBearer(ctx, await newSession()) });
  const ended = await newSession();
  await endSessions(ctx, login.user.id, { only: ended });
  const isLastLoginStep = routesLike("login/authenticator");

  return Object.entries<Intruder>({
    "a stranger": { secret: "" },
    "the host token": { secret: login.host_token },
    "an ended session": { secret: writeBearer(ctx, ended) },
    "the bearer": {
      secret: login.token,
      isFor: (route) => endpointOf(route)?.access === "session",
    },
    "the refresh token": {
      secret: login.refresh_token,
      isFor: routesLike("v1/sessions", "v1/sessions/logout"),
    },
    "a fork's link": { secret: (await fork()).token, isFor: routesLike("fork/recover") },
    "a recovered fork": {
      secret: (await app.succeed("sessions/fork/recover", await fork())).token,
    },
    "the app's secret": { secret: app.secret, isFor: (route) => route.includes("/v1/server/") },
    "another app's secret": { secret: outsiders.app.secret },
    "another app's bearer": { secret: outsiders.login.token },
    "another app's refresh token": { secret: outsiders.login.refresh_token },
    "an operator": {
      secret: tokenIn(outsiders.operator),
      isFor: (route) => route.includes(CONSOLE_API) && !isLastLoginStep(route),
    },
    "a reader of an operator's mail": {
      secret: tokenIn(outsiders.mailReader),
      isFor: isLastLoginStep,
    },
  });
}
