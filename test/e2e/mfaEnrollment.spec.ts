import { readFile } from "node:fs/promises";
import { newPhone } from "~test/helpers/loginClient";
import { totpCode, wrongTotpCode } from "~test/helpers/mfa";
import { expect, test } from "./fixtures";
import {
  button,
  enterPassword,
  PASSWORD,
  passwordApp,
  signUpWithPassword,
} from "./fixtures/embeddedWallet";
import { codeBoxes, phoneField, press, submitPhone } from "./fixtures/login";
import {
  addAuthenticator,
  agePasses,
  ENROLLMENT,
  OVERLAY,
  readBackupCodes,
  scanSecret,
  submitFirstCode,
} from "./fixtures/mfa";

test("enrols from the QR picture, and a click on a toast keeps the secret", async ({
  visit,
  page,
  context,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  const v = await visit({ app: { mfa: { methods: ["totp", "sms"] } } });
  await v.logIn();
  const managing = await v.start("manageMfa");
  await expect(v.modal.getByRole("heading", { name: "Transaction Protection" })).toBeVisible();
  await v.checkScreen(ENROLLMENT, "intro");
  await press(v, "Continue");

  await expect(button(v, "Passkey Coming soon")).toBeDisabled();
  await v.checkScreen(ENROLLMENT, "methods");
  await press(v, /^Authenticator App Recommended/);
  const secret = await scanSecret(v);
  await v.checkScreen(ENROLLMENT, "scan");

  await expect(async () => {
    await press(v, "Copy secret");
    await v.modal.getByText("Copied to clipboard").click({ timeout: 2000 });
  }).toPass();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(secret);
  await press(v, "Continue");
  await press(v, "Back");
  expect(await scanSecret(v)).toBe(secret);
  await press(v, "Continue");

  await codeBoxes(v).fill(wrongTotpCode(secret));
  await expect(v.modal.getByRole("alert")).toHaveText("The code you entered is not valid");
  await v.checkScreen(ENROLLMENT, "wrong-code");
  await codeBoxes(v).fill(totpCode(secret));
  const codes = await readBackupCodes(v);
  expect(codes).toHaveLength(10);
  await expect(v.modal.getByRole("heading")).toHaveText("Authenticator app verification added");
  await v.checkScreen(ENROLLMENT, "added");

  const [file] = await Promise.all([page.waitForEvent("download"), press(v, "Download")]);
  expect(await readFile(await file.path(), "utf8")).toContain(codes.join("\n"));
  await press(v, "Done");
  expect((await managing.result()).mfaMethods).toEqual(["totp"]);
});

test("adding SMS and removing the authenticator each take a code", async ({ visit, stack }) => {
  const { inbox, sms } = stack.standIns;
  const v = await visit({ app: { mfa: { methods: ["totp", "sms"] } } });
  await v.logIn();
  const { secret } = await addAuthenticator(v);
  const phone = newPhone();

  await agePasses(stack, v);
  const adding = await v.start("manageMfa");
  await press(v, /^SMS/);
  await phoneField(v).waitFor();
  await v.checkScreen(ENROLLMENT, "phone");
  sms.failures.set(phone, 400);
  await submitPhone(v, phone);
  await codeBoxes(v).fill(totpCode(secret, 1));
  await expect(v.screen("ERROR_SCREEN")).toBeVisible();
  sms.failures.delete(phone);
  await press(v, "Try again");
  await press(v, "Submit");
  await expect(v.modal.getByText(`+1 415 ${phone.slice(5, 8)} ${phone.slice(8)}`)).toBeVisible();
  await v.checkScreen(ENROLLMENT, "sms-code");
  await codeBoxes(v).fill(await inbox.nextCode(phone));
  await expect(v.modal.getByRole("heading")).toHaveText("SMS verification added");
  await press(v, "Done");
  expect((await adding.result()).mfaMethods).toEqual(["totp", "sms"]);

  await agePasses(stack, v);
  const removing = await v.start("manageMfa");
  await press(v, "Remove Authenticator App");
  await press(v, "Remove");
  await v.checkScreen(OVERLAY, "choice");
  await press(v, "Not now");
  await expect(v.modal.getByRole("alert")).toHaveText("Verification canceled");
  await v.checkScreen(ENROLLMENT, "remove");
  await press(v, "Remove");
  await press(v, "SMS");
  await expect(v.modal.getByText(`ending in ${phone.slice(-2)}`)).toBeVisible();
  await v.checkScreen(OVERLAY, "sms");
  await codeBoxes(v).fill(await inbox.nextCode(phone));
  await expect(button(v, "Remove SMS")).toBeVisible();
  await v.checkScreen(ENROLLMENT, "enrolled");
  await press(v, "Close window");
  expect((await removing.result()).mfaMethods).toEqual(["sms"]);
});

test("the first factor on a wallet with a password takes that password", async ({
  visit,
  stack,
}) => {
  const v = await visit(passwordApp());
  await signUpWithPassword(v);
  await agePasses(stack, v);
  await v.start("manageMfa");
  await press(v, "Continue");
  await press(v, /^Authenticator App/);
  await enterPassword(v, PASSWORD);
  expect(await scanSecret(v)).toHaveLength(32);
});

test("backup codes still reach a user whose enrolment's answer was lost", async ({
  visit,
  page,
}) => {
  const v = await visit();
  await v.logIn();
  await page.route("**/totp/enroll", (route) => route.fetch().then(() => route.abort()), {
    times: 1,
  });
  const { managing, secret } = await submitFirstCode(v);
  await expect(v.modal.getByRole("alert")).toContainText("Check your internet connection");
  await expect(codeBoxes(v)).toBeEmpty();
  await codeBoxes(v).fill(totpCode(secret));
  expect(await readBackupCodes(v)).toHaveLength(10);
  await press(v, "Done");
  expect((await managing.result()).mfaMethods).toEqual(["totp"]);
});

test("needs a login, and says so when the app offers no method", async ({ visit }) => {
  const v = await visit({ app: { mfa: { methods: [] } } });
  await expect(v.call("manageMfa")).rejects.toMatchObject({ code: "missing_or_invalid_token" });
  await v.logIn();
  await v.start("manageMfa");
  await expect(v.modal.getByRole("heading")).toHaveText("Add more security");
  await v.checkScreen(ENROLLMENT, "unavailable");
});
