import { once } from "node:events";
import { readdirSync } from "node:fs";
import { healthCall } from "@/lib/contracts/operations";
import { loginCall } from "@/lib/contracts/sign-in";
import { startBuiltApp } from "../../dev/harness/built-app";
import { uniqueEmail } from "../../dev/harness/caller";
import { Mailbox } from "../../dev/harness/mailbox";
import { expect, test } from "../support/browser";

function outputOf({ stdout, stderr }) {
  let printed = "";
  for (const stream of [stdout, stderr]) stream.on("data", (output) => (printed += output));
  return () => printed;
}

test("pages, calls and missing pages all carry the security headers", async ({ request }) => {
  const nonces = new Set();
  for (const path of ["/", "/dashboard/login", "/app/login", "/nowhere", "/api/health"]) {
    const response = await request.get(path);
    expect(response.headers()).toMatchObject({
      "x-content-type-options": "nosniff",
      "x-frame-options": "DENY",
      "referrer-policy": "same-origin",
      "strict-transport-security": "max-age=31536000",
    });
    const policy = response.headers()["content-security-policy"];
    const [, nonce] = /script-src 'self' 'nonce-(\S+)' 'strict-dynamic';/.exec(policy)!;
    nonces.add(nonce);
    for (const script of (await response.text()).match(/<script(?![^>]*ld\+json)[^>]*>/g) ?? [])
      expect(script, path).toContain(`nonce="${nonce}"`);
  }
  expect(nonces.size).toBe(5);
});

test("markup that found its way into a page can't run", async ({ app, browser }) => {
  const page = await browser.newPage();
  await page.goto(`${app.url}/dashboard/login`);
  const blocked = await page.evaluate(
    () =>
      new Promise((resolve) => {
        document.addEventListener("securitypolicyviolation", (event) => resolve(event.effectiveDirective));
        document.body.insertAdjacentHTML("beforeend", `<img src="data:," onerror="document.title = 'Ran'">`);
      }),
  );
  expect(blocked).toBe("script-src-attr");
  expect(await page.title()).not.toBe("Ran");
  await page.close();
});

test("on SIGTERM the server finishes what it has begun and closes its database", async () => {
  const app = await startBuiltApp();
  expect(await app.visitor.call(healthCall)).toEqual({ status: "ok" });

  const exit = once(app.server, "exit");
  app.mailbox.beforeAccepting = async () => {
    app.server.kill("SIGTERM");
    await expect.poll(() => app.visitor.call(healthCall).catch(() => "closed")).toBe("closed");
  };
  expect(await app.visitor.call(loginCall, { identifier: uniqueEmail() })).toHaveProperty("session");
  expect(await exit).toEqual([0, null]);
  expect(readdirSync(app.settings.DATA_DIR)).not.toContain("pencewick.db-wal");
  await app.stop();
});

test("with a dead mail server, sign-in says so and the log names nobody", async () => {
  const mail = await new Mailbox().start();
  const app = await startBuiltApp({ SMTP_URL: mail.url });
  const printed = outputOf(app.server);
  mail.close();

  expect(await app.visitor.refusal(loginCall, { identifier: "maya@harbour.example" })).toEqual({
    status: 503,
    message: "Failed to send verification code. Please try again.",
  });
  await app.stop();
  expect(printed()).toContain('"syscall":"connect"');
  expect(printed()).not.toContain("harbour");
});

test("errors that no call catches are logged without their words, and the server carries on", async () => {
  const app = await startBuiltApp({ NODE_OPTIONS: "--import ./test/support/stray-faults.mjs" });
  const printed = outputOf(app.server);

  await fetch(`${app.url}/approve/Maya-link`).then((page) => page.text());
  await fetch(app.url, { method: "POST", headers: { "next-action": "Maya" } });
  for (const type of ["RangeError", "SyntaxError", "URIError"])
    await expect.poll(printed).toContain(`"type":"${type}"`);

  expect(await app.visitor.call(healthCall)).toEqual({ status: "ok" });
  await app.stop();
  expect(printed()).toContain("stray-faults.mjs");
  expect(printed()).not.toContain("Maya");
});
