import { Disclosure, DisclosureButton, DisclosurePanel } from "@headlessui/react";
import { useTranslation } from "react-i18next";
import Badge from "~/app/components/Badge";
import { buttonClasses } from "~/app/components/Button/styles";
import ActionButton from "~/app/components/Console/ActionButton";
import CodeBlock from "~/app/components/Console/CodeBlock";
import Row from "~/app/components/Console/Row";
import { formatTime } from "~/app/components/Console/Time";
import { resendDelivery, type Delivery } from "~/common/management/webhooks";
import { useWrite } from "../shared/queries";

const TONES = { pending: "warning", delivered: "success", failed: "danger" } as const;

export default function DeliveryRow(delivery: Delivery) {
  const { id, type, status, attempts, lastResult, nextAttemptAt, createdAt, payload } = delivery;
  const { t } = useTranslation("console");
  const write = useWrite();

  const facts = [
    formatTime(createdAt),
    t("deliveries.attempts", { count: attempts }),
    lastResult && t("deliveries.result", { result: lastResult }),
    nextAttemptAt && t("deliveries.next", { time: formatTime(nextAttemptAt) }),
  ];
  const badge = <Badge tone={TONES[status]}>{t(`deliveries.status.${status}`)}</Badge>;

  return (
    <Disclosure as="div">
      <Row title={type} badge={badge} detail={facts.filter(Boolean).join(" · ")}>
        <DisclosureButton className={buttonClasses({ size: "sm" })}>
          {t("deliveries.actions.payload")}
        </DisclosureButton>
        <ActionButton
          label={t("deliveries.actions.resend")}
          onAct={() => write(resendDelivery, { deliveryId: id })}
        />
      </Row>
      <DisclosurePanel className="mt-3">
        <CodeBlock
          code={JSON.stringify(JSON.parse(payload), null, 2)}
          copyLabel={t("deliveries.actions.copy")}
        />
      </DisclosurePanel>
    </Disclosure>
  );
}
