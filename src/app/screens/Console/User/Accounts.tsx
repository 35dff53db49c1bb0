import { useTranslation } from "react-i18next";
import Address from "~/app/components/Address";
import Badge from "~/app/components/Badge";
import Row from "~/app/components/Console/Row";
import Section from "~/app/components/Console/Section";
import Identifier from "~/app/components/Identifier";
import MethodIcon from "~/app/components/MethodIcon";
import LampIcon from "~/app/icons/LampIcon";
import { accountLabel, loginAccountsOf, methodOf } from "~/common/accounts";
import { embeddedWalletOf, type User } from "~/common/user";
import { useMethodName } from "../shared/useMethodName";

export default function Accounts({ user }: { user: User }) {
  const { t } = useTranslation("console");
  const nameOf = useMethodName();
  const wallet = embeddedWalletOf(user);
  const recovery = wallet?.recoveryMethod === "user-passcode" ? "password" : "managed";

  return (
    <Section title={t("user.accounts.title")}>
      {loginAccountsOf(user).map((account) => (
        <Row
          key={account.type}
          icon={<MethodIcon method={methodOf(account.type)} />}
          title={nameOf(methodOf(account.type))}
          detail={<Identifier text={accountLabel(account)} />}
        />
      ))}
      {wallet && (
        <Row
          icon={<LampIcon aria-hidden className="size-6" />}
          title={t("user.accounts.embedded")}
          badge={<Badge>{t(`user.accounts.${recovery}`)}</Badge>}
          detail={<Address full copyable address={wallet.address} />}
        />
      )}
    </Section>
  );
}
