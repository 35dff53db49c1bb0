import { formatTime } from "~/app/components/Console/Time";
import { accountLabel, type ProvedAccount } from "~/common/accounts";
import { time } from "~/common/management/operation";
import { isRecord } from "~/common/objects";

function toText(value: unknown) {
  if (Array.isArray(value)) return value.join(", ");
  if (isRecord(value))
    return "type" in value ? accountLabel(value as ProvedAccount) : JSON.stringify(value);
  return time.safeParse(value).success ? formatTime(String(value)) : String(value);
}

const toWords = (name: string) => name.replace(/[A-Z]/g, " $&").toLowerCase();

/** An event's own fields, such as "grace minutes: 60". */
export const describeEventData = (data: Record<string, unknown>) =>
  Object.entries(data)
    .filter(([, value]) => value !== "" && value !== null)
    .map(([name, value]) => `${toWords(name)}: ${toText(value)}`);
