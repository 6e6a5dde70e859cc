import { uploadDocumentCall } from "@/lib/contracts/documents";
import { listReceiptsCall } from "@/lib/contracts/receipts";
import { askToLink, invitedClient, newAppUser, uniquePhone } from "../support/app-users";
import { bookkeeper } from "../support/bookkeeper";
import { browseAs, expect } from "../support/browser";
import { expectPhoneScreen, giveFiles, openTab, tap, test } from "../support/phone";
import { pdfReceipt, photoReceipt, RECEIPT_IN_EUROS } from "../support/receipt-files";

const kept = (phone) => phone.getByRole("region", { name: "Kept on this phone" });
const toCheck = (phone) => phone.getByRole("region", { name: "To check" }).getByRole("listitem");
const received = async (user) => (await user.call(listReceiptsCall, {})).waiting;

async function openScan(phone, user) {
  await browseAs(phone.context(), user);
  await phone.goto("/app/scan");
  await expect(phone.getByRole("heading", { name: "Scan" })).toBeVisible();
  return user;
}

test("a receipt goes from a new customer's camera to its bank line in the practice's books", async ({
  phone,
  page,
  staff,
  app,
}) => {
  const number = uniquePhone();
  await phone.goto("/app");
  await phone.getByLabel("Email or phone number").fill(number);
  await tap(phone, "Send Verification Code");
  await expect(phone.getByLabel("Digit 1")).toBeFocused();
  await phone.keyboard.type(app.mailbox.codeFor(number));
  await phone.getByLabel("First name").fill("Priya");
  await phone.getByLabel("Last name").fill("Raman");
  await tap(phone, "Save Name");
  await expect(phone.getByRole("heading", { name: "Hello, Priya" })).toBeVisible();
  await expectPhoneScreen(phone, "home-empty");
  await tap(phone, /Add your business/);
  await phone.getByLabel("Type").selectOption("Sole trader");
  await phone.getByLabel("Business name").fill("Raman Painting and Decorating");
  await expectPhoneScreen(phone, "add-business");
  await tap(phone, "Add Business");
  await expect(phone.getByLabel("Books").locator(":checked")).toHaveText("Raman Painting and Decorating");

  const customer = await askToLink(staff, { identifier: number });
  await phone.reload();
  await phone.getByRole("checkbox", { name: "Priya Raman" }).uncheck();
  await tap(phone, "Accept");
  await expect(phone.getByText("You are linked with")).toBeVisible();
  const books = bookkeeper(staff, { user_id: customer });
  await books.importLines([["2025-03-15", "HARBOUR LANE HARDWARE", -24]]);

  await openTab(phone, "Scan");
  await giveFiles(phone, "Take a Photo", [await photoReceipt()]);
  await expect(phone.getByLabel("Merchant")).toHaveValue("Harbour Lane Hardware", { timeout: 60_000 });
  await expect(phone.getByLabel("Total", { exact: true })).toHaveValue("24.00");
  await expect(phone.getByRole("button", { name: "Match Receipt" })).toBeVisible();
  await expectPhoneScreen(phone, "check");
  await tap(phone, "Goods and Materials");
  await tap(phone, "Match Receipt");
  await expect(phone.getByText("No receipts to check")).toBeVisible();

  await page.goto(`/dashboard/transactions?customer=${customer}`);
  await expect(page.getByRole("img", { name: "Matched" })).toHaveCount(1);
  expect(await books.rows()).toMatchObject([
    { amount: -24, status: "pending", category: "Goods and Materials", is_matched: true, attachments: 1 },
  ]);
});

test("a client is not asked for a category that the payment already has", async ({ phone, staff, app }) => {
  const { user, ref } = await invitedClient(app.visitor, staff);
  const books = bookkeeper(staff, ref);
  await books.importLines([["2025-03-15", "HARBOUR LANE HARDWARE", -24]]);
  await books.edit(await books.find("harbour"), { category: "Equipment" });

  await openScan(phone, user);
  await giveFiles(phone, "Choose Files", [await pdfReceipt()]);
  await expect(phone.getByText("It stays in Equipment.")).toBeVisible({ timeout: 60_000 });
  await tap(phone, "Match Receipt");
  await expect(phone.getByText("No receipts to check")).toBeVisible();
  expect(await books.rows()).toMatchObject([{ category: "Equipment", is_matched: true, attachments: 1 }]);
});

test("several files go at once, and a bad or repeated one holds up no other", async ({ phone, app }) => {
  await openScan(phone, await newAppUser(app.visitor));
  const first = await pdfReceipt();
  await giveFiles(phone, "Choose Files", [
    first,
    new File(["not a picture"], "notes.jpg"),
    await pdfReceipt(RECEIPT_IN_EUROS, "lunch.pdf"),
  ]);
  await expect(phone.getByRole("progressbar")).toBeVisible();
  await expect(phone.getByRole("progressbar")).toBeHidden({ timeout: 60_000 });
  await expect(toCheck(phone)).toHaveCount(2);
  await expect(phone.getByText("notes.jpg is not a PDF")).toBeVisible();
  await expect(kept(phone)).toBeHidden();
  await expectPhoneScreen(phone, "scan");

  await giveFiles(phone, "Choose Files", [first]);
  await expect(phone.getByText("you have sent this before")).toBeVisible();
  await expect(toCheck(phone)).toHaveCount(2);
});

test("the app opens with no signal, keeps a capture and sends it once", async ({ phone, app }) => {
  const user = await openScan(phone, await newAppUser(app.visitor));
  const cached = () =>
    phone.evaluate(async () => {
      await navigator.serviceWorker.ready;
      return (await (await caches.open("offline-page")).keys()).map(({ url }) => new URL(url).pathname);
    });
  await expect
    .poll(async () => (await cached()).filter((path) => !path.startsWith("/_next/static/")))
    .toEqual(["/app/offline"]);

  await (await phone.context().newCDPSession(phone)).send("Network.clearBrowserCache");
  await phone.context().setOffline(true);
  await phone.goto("/app");
  await expect(phone.getByRole("heading", { name: "No signal" })).toBeVisible();
  await giveFiles(phone, "Choose Files", [await pdfReceipt()]);
  await expect(kept(phone)).toContainText("1 receipt will be sent");
  await phone.reload();
  await expect(kept(phone)).toContainText("receipt.pdf");
  await expectPhoneScreen(phone, "offline");
  expect(await received(user)).toBe(0);

  await phone.context().setOffline(false);
  await expect.poll(() => received(user), { timeout: 60_000 }).toBe(1);
  await expect(phone.getByRole("progressbar")).toBeHidden({ timeout: 60_000 });
  await phone.goto("/app/scan");
  await expect(toCheck(phone)).toHaveText([/Harbour Lane Hardware.*£24\.00/]);
  await expect(kept(phone)).toBeHidden();
});

test("the signal goes while the app is open, and a scan is sent when it returns", async ({ phone, app }) => {
  await openScan(phone, await newAppUser(app.visitor));
  await expect(phone.getByText("No receipts to check")).toBeVisible();
  await phone.context().setOffline(true);
  await giveFiles(phone, "Choose Files", [await pdfReceipt()]);
  await expect(kept(phone)).toBeVisible();
  await expectPhoneScreen(phone, "signal-lost");
  await phone.context().setOffline(false);
  await expect(kept(phone)).toBeHidden();
  await expect(toCheck(phone)).toHaveCount(1, { timeout: 60_000 });
});

test("a capture whose answer was lost is not added twice", async ({ phone, app }) => {
  const user = await openScan(phone, await newAppUser(app.visitor));
  const devtools = await phone.context().newCDPSession(phone);
  await devtools.send("Fetch.enable", {
    patterns: [{ urlPattern: "*/api/receipts", requestStage: "Response" }],
  });
  devtools.once("Fetch.requestPaused", ({ requestId }) =>
    devtools.send("Fetch.failRequest", { requestId, errorReason: "ConnectionReset" }),
  );
  await giveFiles(phone, "Choose Files", [await pdfReceipt()]);
  await expect(kept(phone)).toBeVisible({ timeout: 60_000 });
  expect(await received(user)).toBe(1);

  await devtools.detach();
  await tap(phone, "Send Now");
  await expect(kept(phone)).toBeHidden();
  await expect(phone.getByRole("progressbar")).toBeHidden();
  await expect(toCheck(phone)).toHaveCount(1);
  expect(await received(user)).toBe(1);
});

test.describe(() => {
  // Playwright's routes can miss the requests of a page that has a service worker.
  test.use({ serviceWorkers: "block" });

  test("a refresh that fails keeps what was typed, and one Retry mends the whole screen", async ({
    phone,
    app,
  }) => {
    const user = await newAppUser(app.visitor);
    await user.call(uploadDocumentCall, { file: await pdfReceipt() });
    await openScan(phone, user);
    await toCheck(phone).tap();
    await phone.getByLabel("Merchant").fill("Quayside Chandlery");
    await phone.route("**/api/**", (route) =>
      route.request().method() === "GET" ? route.abort() : route.continue(),
    );
    await tap(phone, "Read It");
    const sheet = phone.getByRole("dialog");
    await expect(sheet.getByText("This may be out of date").first()).toBeVisible({ timeout: 60_000 });

    await phone.unrouteAll({ behavior: "wait" });
    await sheet.getByRole("button", { name: "Retry" }).first().tap();
    await expect(phone.getByText("This may be out of date")).toHaveCount(0);
    await expect(phone.getByLabel("Merchant")).toHaveValue("Quayside Chandlery");
  });

  test("an unsent capture is its owner's alone, and logging out clears it after a warning", async ({
    phone,
    app,
  }) => {
    const user = await openScan(phone, await newAppUser(app.visitor));
    const cutOff = () => phone.route("**/api/receipts", (route) => route.abort());
    await cutOff();
    await giveFiles(phone, "Choose Files", [await pdfReceipt()]);
    await expect(kept(phone)).toBeVisible();

    await phone.unrouteAll();
    const other = await openScan(phone, await newAppUser(app.visitor, "Tom", "Ash"));
    await expect(phone.getByText("No receipts to check")).toBeVisible();
    await expect(kept(phone)).toBeHidden();

    await cutOff();
    await openScan(phone, user);
    await expect(kept(phone)).toBeVisible();
    expect([await received(user), await received(other)]).toEqual([0, 0]);
    await openTab(phone, "Account");
    await tap(phone, "Logout");
    await expect(phone.getByRole("dialog", { name: "1 receipt not sent yet" })).toBeVisible();
    await expectPhoneScreen(phone, "logout-warning");
    await tap(phone, "Delete and Log Out");
    await expect(phone).toHaveURL("/app/login");

    const stored = await phone.context().storageState({ indexedDB: true });
    const records = stored.origins.flatMap(({ indexedDB }) => indexedDB).flatMap(({ stores }) => stores);
    expect(records).toMatchObject([{ records: [] }, { records: [] }]);
  });
});

test("the manifest's icons are served", async ({ request }) => {
  const manifest = await (await request.get("/manifest.webmanifest")).json();
  expect(manifest).toMatchObject({ start_url: "/app", display: "standalone" });
  expect(manifest.icons).toHaveLength(3);
  for (const { src, type } of manifest.icons)
    expect((await request.get(src)).headers()["content-type"]).toBe(type);
});
