import type { AuthAnswer } from "~/common/api/sessions";
import { PorchlightError } from "~/common/errors";
import { storageKey, storedValue } from "~/common/storage";
import type { User } from "~/common/user";
import { appId } from "../frame";
import { getAuthenticatedUser, sessionStore, type Session } from "../stores/session";

const EARLY_EXPIRY_SECONDS = 30;

const stored = storedValue<Session>(storageKey(appId, "session"));

/** Storage is the truth that all tabs share, and its event may come late or, if frozen, never. */
export function readSession(): Session | null {
  const session = stored.read();
  if (session !== sessionStore.getState().session) sessionStore.setState({ session });
  return session;
}

function save(session: Session | null) {
  stored.write(session);
  readSession();
}

export function adoptSession(answer: AuthAnswer, receivedAt = Date.now()) {
  save({
    user: answer.user,
    token: answer.token,
    refreshToken: answer.refresh_token,
    hostToken: answer.host_token,
    receivedAt,
    refreshAt: receivedAt + (answer.expires_in - EARLY_EXPIRY_SECONDS) * 1000,
  });
}

/** Takes the user from any API answer that carries one. */
export function updateUser(user: User): User {
  const session = readSession();
  if (session?.user.id === user.id && JSON.stringify(session.user) !== JSON.stringify(user)) {
    save({ ...session, user });
  }
  return user;
}

export const forgetSession = () => save(null);

export const notLoggedIn = () =>
  new PorchlightError("missing_or_invalid_token", "The user must be logged in first.");

export function requireUser(): User {
  const user = getAuthenticatedUser();
  if (!user) throw notLoggedIn();
  return user;
}

export function followOtherTabs() {
  addEventListener("storage", ({ key }) => {
    if (key === stored.key || key === null) readSession();
  });
}
