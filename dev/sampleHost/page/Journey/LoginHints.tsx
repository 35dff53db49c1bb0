import ToolLink from "../components/ToolLink";
import { site } from "../porchlight";

const tool = (name: string) =>
  site.tools.map((link) => link.title === name && <ToolLink key={name} {...link} />);

/** How to play the other side of each login, which no real phone or service can do here. */
export default function LoginHints() {
  return (
    <ul className="hints muted">
      <li>
        Use any email address, or a number such as (415) 555-0123. Codes reach the {tool("Inbox")}{" "}
        and your terminal.
      </li>
      <li>Social logins and test wallets open local pages that ask for no password.</li>
      <li>
        A phone cannot use the QR codes. Follow Farcaster's link, and paste a wallet's into the{" "}
        {tool("WalletConnect wallet")}.
      </li>
    </ul>
  );
}
