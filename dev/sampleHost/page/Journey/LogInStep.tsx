import { useEffect } from "react";
import { accountLabel, loginAccountsOf } from "~/common/accounts";
import type { User } from "~/sdk";
import Form, { Field } from "../components/Form";
import { useCall } from "../components/useCall";
import { ownLogin } from "../ownLogin";
import { porchlight, site, usePorchlight } from "../porchlight";
import HeadlessLogin from "./HeadlessLogin";
import LoginHints from "./LoginHints";
import Step from "./Step";

const hasOwnLogin = site.variant === "custom-jwt";

function detailFor(user: User | null) {
  if (user) return `You are logged in as ${loginAccountsOf(user).map(accountLabel)[0]}.`;
  if (hasOwnLogin) return "Any name works.";
  if (site.variant === "headless") return "Every method works offline.";
  return "Every method works offline. The modal covers this page, so open a tool below first.";
}

function logInAsMember(name: string) {
  ownLogin.logIn(name);
  return porchlight.syncCustomAuth();
}

function logOut() {
  if (hasOwnLogin) ownLogin.logOut();
  return porchlight.logout();
}

export default function LogInStep() {
  const { ready, user } = usePorchlight();
  const { attempt, outcome } = useCall("Login");
  useEffect(
    () => void attempt(() => Promise.all([porchlight.ready, porchlight.redirectResult])),
    [attempt]
  );

  function controls() {
    if (user) {
      return (
        <div className="controls">
          <button onClick={() => attempt(() => porchlight.openAccount())}>Open account</button>
          <button onClick={() => attempt(logOut)}>Log out</button>
        </div>
      );
    }
    if (site.variant === "headless") return <HeadlessLogin />;
    if (hasOwnLogin) {
      return (
        <Form button="Log in" onSubmit={(field) => attempt(() => logInAsMember(field("name")))}>
          <Field label="Member name" name="name" defaultValue="pat" />
        </Form>
      );
    }
    return <Form button="Log in" onSubmit={() => attempt(() => porchlight.login())} />;
  }

  return (
    <Step title="Log in" detail={detailFor(user)} enabled={ready} done={!!user}>
      {controls()}
      {outcome}
      {!user && !hasOwnLogin && <LoginHints />}
    </Step>
  );
}
