import { useEffect, useState } from "react";
import QRCode from "react-qr-code";
import { PROVIDER_NAMES } from "~/common/providerNames";
import Form, { Field } from "../components/Form";
import { useCall } from "../components/useCall";
import { entriesOf } from "../methodNames";
import { porchlight } from "../porchlight";

type LinkOptions = Parameters<typeof porchlight.loginWithFarcaster>[0];

export default function HeadlessLogin() {
  const { attempt, outcome } = useCall("Login");
  const [codeSent, setCodeSent] = useState(false);
  const [wallets, setWallets] = useState<{ id: string; name: string }[]>([]);
  const [link, setLink] = useState<{ uri: string; cancel(): void }>();
  useEffect(() => void attempt(() => porchlight.listWallets().then(setWallets)), [attempt]);

  async function sendCode(to: string) {
    await porchlight.sendCode(to.includes("@") ? { email: to } : { phone: to });
    setCodeSent(true);
  }

  function withQrCode(logIn: (options: LinkOptions) => Promise<unknown>) {
    const waiting = new AbortController();
    const onUri = (uri: string) => setLink({ uri, cancel: () => waiting.abort() });
    return logIn({ onUri, signal: waiting.signal }).finally(() => setLink(undefined));
  }

  const button = (name: string, logIn: () => Promise<unknown>) => (
    <button key={name} onClick={() => attempt(logIn)}>
      {name}
    </button>
  );

  if (link) {
    return (
      <>
        <QRCode className="qr-code" value={link.uri} size={184} title="Scan to log in" />
        {link.uri.startsWith("http") ? (
          <a href={link.uri} target="_blank">
            Take me to Farcaster
          </a>
        ) : (
          <pre>{link.uri}</pre>
        )}
        <Form button="Cancel" onSubmit={link.cancel} />
      </>
    );
  }

  return (
    <>
      <Form button="Send code" onSubmit={(field) => attempt(() => sendCode(field("to")))}>
        <Field label="Email or phone" name="to" />
      </Form>
      {codeSent && (
        <Form
          button="Log in"
          onSubmit={(field) => attempt(() => porchlight.loginWithCode(field("code")))}
        >
          <Field label="Code" name="code" autoComplete="one-time-code" autoFocus />
        </Form>
      )}
      <div className="calls">
        {entriesOf(PROVIDER_NAMES).map(([provider, name]) =>
          button(name, () => porchlight.loginWithOAuth(provider))
        )}
        {button("Farcaster", () => withQrCode(porchlight.loginWithFarcaster))}
        {wallets.map(({ id, name }) =>
          button(name, () => withQrCode((options) => porchlight.loginWithWallet(id, options)))
        )}
      </div>
      {outcome}
    </>
  );
}
