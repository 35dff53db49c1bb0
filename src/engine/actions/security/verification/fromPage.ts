import { PorchlightError } from "~/common/errors";
import type { MfaMethod } from "~/common/loginMethods";
import { untilAborted } from "~/common/timing";
import type { Flow } from "~/engine/flow";
import { askPage } from "~/engine/page";
import { textCode, verificationCanceled, type CodeSource } from "./codeSource";

let latestRequest: AbortSignal | undefined;

export function codesFromPage({ signal }: Flow, methods: MfaMethod[]): CodeSource {
  latestRequest = signal;
  return {
    async next(error) {
      const answer = await untilAborted(askPage("mfaRequired", { methods, error }), signal);
      if (!answer) throw verificationCanceled();
      return answer;
    },
  };
}

export async function sendSmsForPage() {
  if (latestRequest?.aborted !== false) {
    throw new PorchlightError("invalid_request_arguments", "No MFA code is being asked for.");
  }
  await textCode();
}
