import { accountLabel, type ProvedAccount } from "~/common/accounts";
import Identifier from "../Identifier";
import PhoneNumber from "../PhoneNumber";

interface Props {
  account: ProvedAccount;
  className?: string;
}

export default function AccountLabel({ account, className }: Props) {
  return account.type === "phone" ? (
    <PhoneNumber number={account.number} className={className} />
  ) : (
    <Identifier text={accountLabel(account)} className={className} />
  );
}
