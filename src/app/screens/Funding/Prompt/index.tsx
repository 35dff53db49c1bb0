import { PopiconsCardLine, PopiconsClockLine, PopiconsShieldCheckLine } from "@popicons/react";
import { useTranslation } from "react-i18next";
import Address from "~/app/components/Address";
import Button from "~/app/components/Button";
import ButtonLink from "~/app/components/ButtonLink";
import DetailCard from "~/app/components/DetailCard";
import DetailRow from "~/app/components/DetailRow";
import Notice from "~/app/components/Notice";
import PointList from "~/app/components/PointList";
import Screen from "~/app/components/Screen";
import NewTabIcon from "~/app/icons/NewTabIcon";
import type { Screens } from "~/engine/screens";

const POINTS = [
  ["purchase", PopiconsCardLine],
  ["compliance", PopiconsClockLine],
  ["data", PopiconsShieldCheckLine],
] as const;

export default function Prompt(props: Screens["FIAT_ON_RAMP_PROMPT_SCREEN"]) {
  const { address, sandbox, signedUrl, onOpened, onBack } = props;
  const provider = props.provider.name;
  const { t } = useTranslation();
  const label = t("funding.prompt.actions.continue", { provider });
  const points = POINTS.map(([point, Icon]) => ({
    icon: <Icon />,
    title: t(`funding.prompt.points.${point}.title`, { provider }),
    text: t(`funding.prompt.points.${point}.detail`, { provider }),
  }));

  const action = signedUrl ? (
    <ButtonLink
      variant="primary"
      href={signedUrl}
      onClick={onOpened}
      // The middle button and the context menu open a link too.
      onAuxClick={onOpened}
    >
      {label}
      <NewTabIcon />
    </ButtonLink>
  ) : (
    <Button variant="primary" loading>
      {label}
    </Button>
  );

  return (
    <Screen title={t("funding.prompt.title")} onBack={onBack} footer={action}>
      {sandbox && <Notice>{t("funding.sandbox")}</Notice>}
      <PointList points={points} />
      <DetailCard>
        <DetailRow label={t("funding.prompt.destination")}>
          <Address address={address} copyable />
        </DetailRow>
      </DetailCard>
    </Screen>
  );
}
