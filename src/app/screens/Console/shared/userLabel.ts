import { accountLabel, loginAccountsOf } from "~/common/accounts";
import type { User } from "~/common/user";

export function userLabel(user: User) {
  const account = user.email ?? loginAccountsOf(user)[0];
  return account ? accountLabel(account) : user.id;
}
