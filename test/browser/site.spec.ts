import { expect, expectFinishedScreen, test } from "../support/browser";

const SECTIONS = {
  Features: "#features",
  Solutions: "#solutions",
  "About Us": "#about",
  Contact: "#contact",
};

async function fillEnquiry(page) {
  await page.goto("/#contact");
  await expect(page.getByRole("button", { name: "Submit Request" })).toBeEnabled();
  const typed = {
    Name: "Nia Bevan",
    Email: "nia@bevan.example",
    Company: "Bevan & Co",
    Requirements: "Eighty VAT clients",
  };
  for (const [name, value] of Object.entries(typed)) await page.getByRole("textbox", { name }).fill(value);
}

test("the landing page scrolls to each section, and fetches nothing from outside or from the dashboard", async ({
  page,
  app,
}) => {
  const fetched = [];
  page.on("request", (request) => fetched.push(request.url()));
  await page.goto("/");
  await page.getByRole("link", { name: "Book Demo Now" }).click();
  await expect(page.locator("#contact h2")).toBeInViewport();
  for (const navigation of ["Main", "Product"]) {
    for (const [name, section] of Object.entries(SECTIONS)) {
      await page.getByRole("navigation", { name: navigation }).getByRole("link", { name }).click();
      await expect.poll(async () => Math.round((await page.locator(section).boundingBox()).y / 8)).toBe(8);
    }
  }
  for (const picture of await page.locator("img").all()) {
    await picture.scrollIntoViewIfNeeded();
    await expect(picture).not.toHaveJSProperty("naturalWidth", 0);
  }
  await page.evaluate(() => scrollTo({ top: 0, behavior: "instant" }));
  await expectFinishedScreen(page, "landing");
  expect(fetched.filter((url) => !url.startsWith(app.url) || url.includes("/dashboard"))).toEqual([]);

  await page.getByRole("link", { name: "Watch Demo Video" }).click();
  await expect(page).toHaveURL("/dashboard");
});

test("a visitor who came by a link with a query scrolls without a reload, and can go back", async ({
  page,
}) => {
  await page.goto("/?from=newsletter", { waitUntil: "networkidle" });
  await page.getByRole("link", { name: "Book Demo", exact: true }).click();
  await expect(page).toHaveURL("/?from=newsletter#contact");
  await expect.poll(async () => Math.round((await page.locator("#contact").boundingBox()).y / 8)).toBe(8);
  await page.goBack();
  await expect(page.getByRole("heading", { level: 1 })).toBeInViewport();
});

test("a phone gets close-ups in place of whole desktop screens", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.goto("/");
  const shown = [];
  for (const picture of await page.locator("img").all()) {
    await picture.scrollIntoViewIfNeeded();
    await expect(picture).not.toHaveJSProperty("naturalWidth", 0);
    shown.push(await picture.evaluate(({ currentSrc }) => /%2F([a-z-]+)\.webp/.exec(currentSrc)[1]));
  }
  expect(shown).toEqual(["books-detail", "return-detail", "desk-detail", "phone"]);
});

test("the privacy policy has 11 sections, and a phone's menu closes on a choice", async ({ page, app }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.goto("/privacy");
  await expect(page.getByRole("heading", { level: 2 })).toHaveCount(11);
  await expect(page.locator("#contact-us")).toContainText(app.settings.MAIL_FROM);
  await page.getByRole("button", { name: "Open menu" }).click();
  await expectFinishedScreen(page, "privacy");

  const menu = page.getByRole("navigation", { name: "Main" });
  await menu.getByRole("link", { name: "Book Demo" }).click();
  await expect(menu).toBeHidden();
  await expect(page.locator("#contact h2")).toBeInViewport();
});

test("the contact form keeps its text when mail is refused, waits while it is slow, then clears", async ({
  page,
  app,
}) => {
  await fillEnquiry(page);
  await expect(page.getByText("18/500")).toBeVisible();
  app.mailbox.refuseAll();
  await page.getByRole("button", { name: "Submit Request" }).click();
  await expect(
    page.getByText("Submission failed. Please try again later or contact us directly via email."),
  ).toBeVisible();
  await expect(page.getByLabel("Requirements")).toHaveValue("Eighty VAT clients");

  let deliver;
  const delivery = new Promise((resolve) => (deliver = resolve));
  app.mailbox.beforeAccepting = () => delivery;
  await page.getByRole("button", { name: "Submit Request" }).click();
  await expect(page.getByRole("button", { name: "Submitting..." })).toBeDisabled();
  deliver();
  await expect(page.getByText("Submission successful! We will contact you within 24 hours.")).toBeVisible();
  await expect(page.getByLabel("Requirements")).toHaveValue("");
  await expect(page.getByText("0/500")).toBeVisible();
});

test("the contact form shows the server's refusal, and checks the length itself", async ({ page }) => {
  await fillEnquiry(page);
  const alert = page.locator("#contact").getByRole("alert");
  for (const message of ["We are closed", undefined]) {
    await page.route("**/api/contact/contact", (route) =>
      route.fulfill({ json: { success: false, message } }),
    );
    await page.getByRole("button", { name: "Submit Request" }).click();
    await expect(alert).toHaveText(message ?? "Submission failed. Please try again later.");
  }
  await page.getByLabel("Requirements").evaluate((field) => (field.value = "a".repeat(501)));
  await page.getByRole("button", { name: "Submit Request" }).click();
  await expect(alert).toHaveText("Requirements description cannot exceed 500 characters");
});

test("an unknown page or call answers 404, with a way on", async ({ page, request }) => {
  expect((await page.goto("/dashboard/no/such-page")).status()).toBe(404);
  await expect(page.getByRole("link", { name: "Go to Dashboard" })).toHaveAttribute("href", "/dashboard");
  await expectFinishedScreen(page, "not-found-dashboard");

  await page.goto("/privacy");
  expect((await page.goto("/no-such-page")).status()).toBe(404);
  await expect(page.getByRole("heading", { name: "Oops! Page Not Found" })).toBeVisible();
  await expect(page.getByRole("link", { name: "Go Home" })).toHaveAttribute("href", "/");
  await expectFinishedScreen(page, "not-found");
  await page.getByRole("button", { name: "Go Back" }).click();
  await expect(page).toHaveURL("/privacy");

  const answer = await request.post("/api/no/such-call");
  expect([answer.status(), await answer.json()]).toEqual([404, { message: "There is no such call" }]);
});

test("the landing page's scripts hold no form, chart or class-merging library", async ({ page }) => {
  const scripts = [];
  page.on("response", (answer) => answer.url().endsWith(".js") && scripts.push(answer.text()));
  await page.goto("/", { waitUntil: "networkidle" });
  const code = (await Promise.all(scripts)).join();
  const signs = ["Submit Request", "ZodError", "AxiosError", "recharts", "conflictingClassGroups"];
  expect(signs.filter((sign) => code.includes(sign))).toEqual(["Submit Request"]);
});

test.describe("a script", () => {
  // The failure is rightly logged to the console.
  test.use({ cleanConsole: async ({}, provide) => provide() });

  const failure = (page) => page.getByRole("heading", { name: "Loading chunk failed" });

  /** Never answers the sign-in form's script, and stops the clock until all the others have come. */
  async function expectTimeout(page, openSignIn) {
    const waiting = new Map();
    await page.route("**/_next/static/**/*.js", async (route) => {
      waiting.set(route, "coming");
      const response = await route.fetch();
      if ((await response.text()).includes("Send Verification Code")) return waiting.set(route, "hung");
      await route.fulfill({ response });
      waiting.delete(route);
    });
    await page.clock.install({ time: 0 });
    await page.clock.pauseAt(3_600_000);
    await openSignIn();
    await expect.poll(() => new Set(waiting.values())).toEqual(new Set(["hung"]));
    await expect.poll(() => page.evaluate(() => "next" in window)).toBe(true);

    await page.clock.runFor(119_999);
    await expect(failure(page)).toBeHidden();
    await page.clock.runFor(1);
    await page.clock.resume();
    await expect(failure(page)).toBeVisible();
  }

  test.beforeEach(({ page }) => page.goto("/dashboard/no-such-page", { waitUntil: "networkidle" }));

  test("that fails to arrive is explained, and can be tried again", async ({ page }) => {
    await page.route("**/_next/static/**/*.js", (route) => route.abort());
    await page.getByRole("link", { name: "Go to Dashboard" }).click();
    await expect(failure(page)).toBeVisible();
    await expectFinishedScreen(page, "failed-chunk");
    await page.unrouteAll();
    await page.getByRole("button", { name: "Try Again" }).click();
    await expect(page.getByRole("heading", { name: "Sign in to Pencewick" })).toBeVisible();
  });

  test("that hangs on the way to another page fails after two minutes", async ({ page }) => {
    await expectTimeout(page, () => page.getByRole("link", { name: "Go to Dashboard" }).click());
  });

  test("that hangs as a page opens fails after two minutes", async ({ page }) => {
    await expectTimeout(page, () => page.goto("/dashboard/login", { waitUntil: "commit" }));
  });

  test("that arrived is not failed later", async ({ page }) => {
    await page.clock.install();
    await page.getByRole("link", { name: "Go to Dashboard" }).click();
    await expect(page.getByLabel("Email or phone number")).toBeVisible();
    const scripts = await page.locator("script[src]").count();
    await page.clock.runFor(300_000);
    await expect(page.locator("script[src]")).toHaveCount(scripts);
  });
});

test("robots, the sitemap and the social card use the address in settings", async ({
  page,
  request,
  app,
}) => {
  expect(await (await request.get("/robots.txt")).text()).toContain(`Sitemap: ${app.url}/sitemap.xml`);
  expect(await (await request.get("/sitemap.xml")).text()).toContain(`<loc>${app.url}/privacy</loc>`);
  await page.goto("/");
  const card = await page.locator('head meta[property="og:image"]').getAttribute("content");
  expect(card).toContain(app.url);
  expect((await request.get(card)).headers()["content-type"]).toBe("image/png");
});
