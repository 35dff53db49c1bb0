import { useTranslation } from "react-i18next";
import { stringify } from "viem";
import Button from "~/app/components/Button";
import ConfirmButton from "~/app/components/ConfirmButton";
import CancelRow from "../shared/CancelRow";
import HostLabel from "../shared/HostLabel";
import Obstacle from "./Obstacle";
import type { ReviewProps } from "./props";

export default function Actions(props: ReviewProps) {
  const { t } = useTranslation();
  const { ui, signOnly, preview, problem, submitting, onSubmit, onRetry, onAddFunds } = props;
  const label = t(signOnly ? "signing.send.actions.sign" : "general.actions.submit");
  const stakes = [preview?.fee?.most, preview?.changes, preview?.approvals, preview?.revert];

  return (
    <>
      <Obstacle {...props} />
      {onAddFunds && (
        <Button variant="primary" onClick={onAddFunds}>
          {t("signing.send.actions.add_funds")}
        </Button>
      )}
      <CancelRow pastCancelling={submitting || problem?.kind === "unanswered"}>
        {onRetry ? (
          <Button variant="primary" onClick={onRetry}>
            {t("general.actions.try_again")}
          </Button>
        ) : (
          <ConfirmButton
            request={stringify(stakes)}
            disabled={!onSubmit && !submitting}
            loading={submitting}
            onClick={onSubmit}
          >
            <HostLabel text={ui.buttonText} fallback={label} />
          </ConfirmButton>
        )}
      </CancelRow>
    </>
  );
}
