import { useTranslation } from "react-i18next";
import AccountLabel from "~/app/components/AccountLabel";
import Card from "~/app/components/Card";
import Decision from "~/app/components/Decision";
import MethodIcon from "~/app/components/MethodIcon";
import Notice from "~/app/components/Notice";
import RequesterCard from "~/app/components/RequesterCard";
import Screen from "~/app/components/Screen";
import { methodName, methodOf } from "~/common/accounts";
import type { AccountsScreens } from "~/engine/screens/accounts";

export default function ConfirmChange(props: AccountsScreens["CONFIRM_ACCOUNT_CHANGE_SCREEN"]) {
  const { change, account, status, onConfirm, onCancel } = props;
  const { t } = useTranslation();
  const method = methodOf(account.type);

  return (
    <Screen
      title={t(`accounts.confirm.${change}.title`)}
      footer={
        <Decision
          status={status}
          variant={change === "unlink" ? "destructive" : "primary"}
          decline={{ label: t("general.actions.cancel"), onClick: onCancel }}
          accept={{ label: t(`accounts.confirm.actions.${change}`), onClick: onConfirm }}
        />
      }
    >
      <RequesterCard />
      <Card className="flex items-center gap-3 p-3">
        <span className="grid size-10 shrink-0 place-items-center rounded-lg border bg-canvas">
          <MethodIcon method={method} />
        </span>
        <div className="min-w-0">
          <p className="text-xs text-ink-muted">{methodName(method, t)}</p>
          <AccountLabel account={account} className="font-semibold" />
        </div>
      </Card>
      {status === "done" ? (
        <Notice tone="success">{t(`accounts.confirm.${change}.done`)}</Notice>
      ) : (
        <Notice tone={change === "link" ? "warning" : "info"}>
          {t(`accounts.confirm.${change}.warning`)}
        </Notice>
      )}
    </Screen>
  );
}
