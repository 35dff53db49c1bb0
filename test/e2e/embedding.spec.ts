import { writeFile } from "node:fs/promises";
import { bundle } from "~dev/bundle";
import { click, enterEmailAndCode, expect, modalOf, newEmail, test } from "./fixtures";
import { codeBlocks } from "./fixtures/codeBlocks";

const examples = (language, stack, app) =>
  codeBlocks("embedding.md", language, {
    "https://login.example.com": stack.url,
    YOUR_APP_ID: app?.id,
  });

async function save(name, content) {
  await writeFile(test.info().outputPath(name), content);
  return test.info().outputPath(name);
}

test("the plain HTML example opens the login", async ({ stack, host, page }) => {
  const app = await stack.createApp({ allowedOrigins: [host.url] });
  await page.goto(host.addFile("classic", "text/html", examples("html", stack, app)[0]));
  await click(page, "Log in");
  await expect(modalOf(page).getByText("Log in or sign up")).toBeVisible();
});

test("the React example hydrates, and logs in and out", async ({ stack, host, page }) => {
  const app = await stack.createApp({ allowedOrigins: [host.url] });
  const [hook, button] = examples("jsx", stack, app);
  await save("usePorchlight.ts", hook);
  await save("LoginButton.tsx", button);
  const entry = await save(
    "entry.tsx",
    `import { StrictMode } from "react";
    import { hydrateRoot } from "react-dom/client";
    import LoginButton from "./LoginButton";
    hydrateRoot(document.querySelector("main"), <StrictMode><LoginButton /></StrictMode>);`
  );
  const script = host.addFile("react.js", "text/javascript", await bundle(entry));
  const markup = `<main><button disabled>Log in</button></main><script type="module" src="${script}"></script>`;

  await page.goto(host.addFile("react", "text/html", markup));
  await click(page, "Log in");
  await enterEmailAndCode(page, stack.standIns.inbox, newEmail());
  await click(page, "Log out");
  await expect(page.getByRole("button", { name: "Log in" })).toBeEnabled();
});

test("a login under the stated CSP gives a token that the backend example accepts", async ({
  stack,
  visit,
}) => {
  const [name, policy] = examples("http", stack)[0].trim().split(": ");
  const visitor = await visit({ headers: { [name]: policy } });
  const { user } = await visitor.logIn();

  const { userIdOf } = await import(
    await save("backend.mjs", examples("js", stack, visitor.app)[0])
  );
  const headers = { authorization: `Bearer ${await visitor.call("getAccessToken")}` };
  expect(await userIdOf(new Request(visitor.url, { headers }))).toBe(user.id);
  await expect(userIdOf(new Request(visitor.url))).rejects.toThrow();
});
