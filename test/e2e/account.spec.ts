import { parseEther } from "ethers";
import { newPhone } from "~test/helpers/loginClient";
import { totpCode } from "~test/helpers/mfa";
import { expect, test } from "./fixtures";
import { button, choosePassword, PASSWORD, walletApp } from "./fixtures/embeddedWallet";
import { scanCode } from "./fixtures/externalWallets";
import { codeBoxes, press, submitPhone } from "./fixtures/login";
import { addAuthenticator, agePasses, ENROLLMENT, readBackupCodes } from "./fixtures/mfa";

test("shows the wallet, and comes back from every other area's screens", async ({
  visit,
  stack,
}) => {
  const v = await visit(walletApp({}, { fiatOnRamp: { enabled: true, useSandbox: true } }));
  const { address } = (await v.logIn()).user.wallet;
  await stack.standIns.chains.chain(1).fund(address, parseEther("1.25"));

  const open = await v.start("openAccount");
  await expect(v.modal.getByText("1.25 ETH")).toBeVisible();
  await v.checkScreen("ACCOUNT_SCREEN");

  await press(v, "Receive");
  expect(await scanCode(v)).toBe(address);
  await v.checkScreen("ACCOUNT_RECEIVE_SCREEN");
  await press(v, "Back");

  for (const [row, screen] of [
    ["Add Funds", "FIAT_ON_RAMP_PROMPT_SCREEN"],
    ["Two-step verification Off", ENROLLMENT],
    ["Export wallet", "EMBEDDED_WALLET_KEY_EXPORT_SCREEN"],
  ]) {
    await press(v, row);
    await expect(v.screen(screen)).toBeVisible();
    await press(v, "Close window");
  }

  await press(v, "Recovery password Off");
  await press(v, "Add password");
  await choosePassword(v, PASSWORD);
  await press(v, /^(Done|Close)$/);
  await expect(button(v, "Recovery password On")).toBeVisible();

  await press(v, "Log out");
  await open.result();
  await v.closed();
  expect((await v.call("getState")).authenticated).toBe(false);
});

test("links and unlinks accounts, for a user without a wallet too", async ({ visit, stack }) => {
  const v = await visit({ app: { loginMethods: { email: true, sms: true, wallet: true } } });
  const { email } = await v.logIn();
  const phone = newPhone();
  const open = await v.start("openAccount");
  await v.checkScreen("ACCOUNT_SCREEN", "no-wallet");

  await press(v, "Linked accounts");
  await expect(v.modal.getByText(email)).toBeVisible();
  await expect(button(v, `Unlink ${email}`)).toBeHidden();
  await press(v, "Phone");
  await submitPhone(v, phone);
  await codeBoxes(v).fill(await stack.standIns.inbox.nextCode(phone));
  await expect(v.screen("ACCOUNT_LINKS_SCREEN").getByText(/^\+1 415 \d{3} \d{4}$/)).toBeVisible();
  await v.checkScreen("ACCOUNT_LINKS_SCREEN");

  await press(v, `Unlink ${email}`);
  await press(v, "Unlink");
  await expect(button(v, "Email")).toBeVisible();
  await press(v, "Close window");
  await open.result();
  expect((await v.call("getState")).user.linkedAccounts).toMatchObject([{ number: phone }]);
});

test("renews backup codes and logs out a device, after a code", async ({ visit, stack, page }) => {
  const v = await visit(walletApp());
  const { email } = await v.logIn();
  const other = await v.onNewDevice();
  await other.logIn(email);
  const { secret, backupCodes } = await addAuthenticator(v);
  await agePasses(stack, v);

  await page.route(/\/(chains\/rpc|devices)$/, (route) => route.abort());
  await v.start("openAccount");
  await expect(v.modal.getByText("Not available right now")).toBeVisible();
  await v.checkScreen("ACCOUNT_SCREEN", "no-balance");
  await press(v, "Devices");
  await expect(v.modal.getByRole("alert")).toContainText("Check your internet connection");
  await page.unrouteAll();
  await press(v, "Retry");

  const devices = v.modal.getByRole("listitem");
  await expect(devices).toContainText(["This device", "Active"]);
  await v.checkScreen("ACCOUNT_DEVICES_SCREEN");
  await devices.last().getByRole("button", { name: "Log out" }).click();
  await codeBoxes(v).fill(totpCode(secret, 1));
  await expect(devices).toHaveCount(1);
  await other.reload();
  expect((await other.call("getState")).authenticated).toBe(false);

  await press(v, "Back");
  await press(v, "Backup codes");
  await expect(v.modal.getByText("Unused codes 10")).toBeVisible();
  await v.checkScreen("ACCOUNT_BACKUP_CODES_SCREEN");
  await press(v, "Get new codes");
  expect(new Set([...backupCodes, ...(await readBackupCodes(v))]).size).toBe(20);
  await v.checkScreen("ACCOUNT_BACKUP_CODES_SCREEN", "renewed");
});
