import { useTranslation } from "react-i18next";
import Button from "~/app/components/Button";
import CodeBlock from "~/app/components/Console/CodeBlock";
import TextField from "~/app/components/TextField";
import { callbackPath } from "~/common/api/oauth";
import type { OAuthProvider } from "~/common/loginMethods";
import { useApp } from "../../../shared/useApp";
import { useOption, useTextOption } from "../../draft";
import SecretOption from "./SecretOption";

const PlainOption = ({ path, label }: { path: string; label: string }) => (
  <TextField label={label} {...useTextOption(path)} />
);

export default function Credentials({ provider }: { provider: OAuthProvider }) {
  const { t } = useTranslation("console");
  const path = `oauth.${provider}`;
  const [credentials, set] = useOption<object | undefined>(path);
  const isStored = !!useApp().definition.oauth?.[provider];

  return (
    <details open={!isStored} className="mt-1 sm:ps-9">
      <summary className="w-fit cursor-pointer rounded py-1 text-ink-muted hover:text-ink">
        {t("credentials.title")}
      </summary>
      <div className="mt-2 flex flex-col gap-4">
        <PlainOption path={`${path}.clientId`} label={t("credentials.client_id")} />
        {provider === "apple" ? (
          <>
            <PlainOption path={`${path}.teamId`} label={t("credentials.team_id")} />
            <PlainOption path={`${path}.keyId`} label={t("credentials.key_id")} />
            <SecretOption
              multiline
              path={`${path}.privateKey`}
              label={t("credentials.private_key")}
            />
          </>
        ) : (
          <SecretOption path={`${path}.clientSecret`} label={t("credentials.client_secret")} />
        )}
        <div>
          <p className="mb-1.5 font-medium">{t("credentials.redirect")}</p>
          <CodeBlock
            code={location.origin + callbackPath(provider)}
            copyLabel={t("credentials.actions.copy")}
          />
        </div>
        {credentials && (
          <Button
            size="sm"
            variant="destructive"
            className="self-start"
            onClick={() => set(undefined)}
          >
            {t("credentials.actions.remove")}
          </Button>
        )}
      </div>
    </details>
  );
}
