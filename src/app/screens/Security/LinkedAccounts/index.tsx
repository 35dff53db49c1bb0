import { PopiconsBinLine, PopiconsEditPencilLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import AccountLabel from "~/app/components/AccountLabel";
import ChoiceList from "~/app/components/ChoiceList";
import ChoiceRow from "~/app/components/ChoiceRow";
import Heading from "~/app/components/Heading";
import IconButton from "~/app/components/IconButton";
import MethodIcon from "~/app/components/MethodIcon";
import Screen from "~/app/components/Screen";
import { useAction } from "~/app/hooks/useAction";
import { useConfig } from "~/app/hooks/useConfig";
import { useUser } from "~/app/hooks/useUser";
import { isLinkAllowed } from "~/common/accountRules";
import { accountLabel, loginAccountsOf, methodName, methodOf } from "~/common/accounts";
import { LOGIN_METHODS } from "~/common/loginMethods";
import type { SecurityScreens } from "~/engine/screens/security";
import ItemRow from "../ItemRow";

export default function LinkedAccounts(props: SecurityScreens["ACCOUNT_LINKS_SCREEN"]) {
  const { onLink, onUnlink, onUpdateEmail, onBack } = props;
  const { t } = useTranslation();
  const config = useConfig();
  const user = useUser();
  const { run: oneAtATime } = useAction((change: () => Promise<void>) => change());
  const linked = new Map(user && loginAccountsOf(user).map((each) => [methodOf(each.type), each]));
  const linkable = LOGIN_METHODS.filter(
    (method) => isLinkAllowed(config, method) && !linked.has(method)
  );

  return (
    <Screen title={t("security.account.sections.accounts")} onBack={onBack}>
      <ul className="flex flex-col gap-2">
        {[...linked].map(([method, account]) => (
          <ItemRow
            key={method}
            icon={<MethodIcon method={method} />}
            title={methodName(method, t)}
            detail={<AccountLabel account={account} />}
          >
            {method === "email" && (
              <IconButton
                icon={PopiconsEditPencilLine}
                label={t("accounts.update_email.title")}
                onClick={() => oneAtATime(onUpdateEmail)}
              />
            )}
            {method !== "custom" && linked.size > 1 && (
              <IconButton
                icon={PopiconsBinLine}
                label={t("security.links.actions.unlink", { account: accountLabel(account) })}
                onClick={() => oneAtATime(() => onUnlink(method))}
              />
            )}
          </ItemRow>
        ))}
      </ul>
      {linkable.length > 0 && (
        <ChoiceList>
          <Heading className="text-sm text-ink-muted">{t("security.links.add")}</Heading>
          {linkable.map((method) => (
            <ChoiceRow
              key={method}
              icon={<MethodIcon method={method} />}
              title={methodName(method, t)}
              onClick={() => oneAtATime(() => onLink(method))}
            />
          ))}
        </ChoiceList>
      )}
    </Screen>
  );
}
