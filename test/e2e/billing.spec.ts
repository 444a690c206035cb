import { LOGINS } from "../../dev/sample-data/logins";
import { expect, test } from "./support/fixtures";

const CHECKOUT = "/s/payment/subscriptions/new";

test("a promotion stays away once it is dismissed, and checkout has its meta tags", async ({ page, user }) => {
  await user.open("/s/pricing");
  await user.button("Dismiss").click();
  await expect(user.link("See the offer")).toHaveCount(0);
  await user.open("/rewards");
  await expect(user.link("See the offer")).toHaveCount(0);
  await user.open("/s/payment/subscriptions/new");
  await expect(page.locator("meta[name=days-free]")).toHaveAttribute("content", "14");
});

test("a card with a coupon and a challenge", async ({ page, user }) => {
  await user.open("/s/pricing");
  await user.link("Try Pro free for 14 days").click();
  await page.getByLabel("Coupon").fill("lastyear");
  await user.button("Apply").click();
  await user.sees("The coupon LASTYEAR has expired.");
  await page.getByLabel("Coupon").fill(" proyear ");
  await page.keyboard.press("Enter");
  await user.sees("Your card is charged $144.00.");

  await page.getByRole("radio", { name: /^2 years/ }).check();
  await expect(page).toHaveURL(/membership=pro&period=2y/);
  await user.sees("doesn’t apply to this plan");
  await user.sees("Your card is charged $336.00.");
  await page.getByRole("radio", { name: /^Yearly/ }).check();
  await user.sees("Your card is charged $144.00.");

  await user.enterCard("challenged", "");
  await user.button("Start 14 days free").click();
  await user.sees("Postal code can’t be empty.");
  await user.enterCard("challenged");
  await user.button("Start 14 days free").click();
  await user.button("Close").click();
  await user.sees("nothing was charged");

  await user.button("Start 14 days free").click();
  await page.frameLocator('iframe[title="Confirm with your bank"]').getByRole("button", { name: "Approve" }).click();
  await user.sees("Your first charge, of $144.00");
});

test("PayPal, after a closed popup, and its attempt limit", async ({ page, user }) => {
  const openPopup = async () =>
    (await Promise.all([page.waitForEvent("popup"), user.button("Connect PayPal").click()]))[0];
  await user.open(CHECKOUT);
  await page.getByRole("radio", { name: "PayPal" }).check();
  await (await openPopup()).close();
  await user.sees("The PayPal window was closed");
  await (await openPopup()).getByRole("button", { name: "Approve" }).click();
  await user.sees("PayPal is connected");
  await user.button("Start 14 days free").click();
  await user.link("Open Billing").click();
  await user.sees("PayPal account buyer@example.test");

  for (let attempt = 3; attempt <= 5; attempt++) await user.call("POST", "pay/paypal_attempts");
  await user.link("Change method").click();
  await page.getByRole("radio", { name: "PayPal" }).check();
  await user.button("Connect PayPal").click();
  await user.sees("You've made too many attempts connecting PayPal");
  await expect(user.link("Contact support")).toBeVisible();
});

test("a QR code, whose polling stops when its dialog is closed", async ({ page, user, stranger: phone, standIns }) => {
  const polled = [];
  page.on("request", (request) => request.url().endsWith("/status") && polled.push(request.url()));
  await standIns.setFaults({ loseCallbacks: true });
  await user.open(CHECKOUT);
  await page.getByRole("radio", { name: "Alipay" }).check();
  await user.button("Pay $192.00").click();
  await expect.poll(() => polled.length).toBeGreaterThan(1);
  await user.button("Close").click();

  await page.getByRole("radio", { name: "WeChat Pay" }).check();
  const [firstOrder] = polled.splice(0);
  await user.button("Pay $192.00").click();
  await expect(page.getByRole("img", { name: "QR code for WeChat Pay" })).toBeVisible();
  await phone.open(standIns.url);
  await phone.page.getByRole("row", { name: user.email }).getByRole("link", { name: "Scan", exact: true }).click();
  await phone.button("Approve").click();

  await user.sees("Payment success.");
  await user.sees("You’re on Pro, yearly");
  expect(polled).not.toContain(firstOrder);
  expect(await standIns.chargesOf(user)).toEqual([19200]);
});

test("an upgrade spells out its credit, and a plan is cancelled and resumed", async ({ page, user, standIns }) => {
  await standIns.holdClock("2029-01-01T00:00:00Z");
  await user.subscribe(standIns, "pro_yearly");
  await standIns.holdClock("2029-04-25T00:00:00Z");
  await user.open("/s/payment/subscriptions/edit?membership=starter&period=monthly");
  await expect(page).toHaveURL(/membership=pro&period=yearly/);
  await expect(page.getByRole("radio", { name: /^(Monthly|Limited)/ })).toHaveCount(0);
  await expect(user.button("Change plan")).toHaveCount(0);

  await page.getByRole("radio", { name: /^VIP/ }).check();
  await user.button("Change plan").click();
  await expect(page.getByRole("dialog")).toContainText(
    "Unused time on your plan: 265 of 365 days, of $192.00 paid−$139.40",
  );
  await user.button("Confirm and pay $449.00").click();
  await user.link("Open Billing").click();
  expect(await standIns.chargesOf(user)).toEqual([19200, 44900]);

  await user.button("Cancel plan").click();
  await page.getByRole("dialog").getByRole("button", { name: "Cancel plan" }).click();
  await user.sees("Your plan ends on Apr 25, 2030.");
  await user.button("Resume plan").click();
  await user.sees("Your plan renews on Apr 25, 2030, with a charge of $588.00.");
});

test("an extra site resumes the publish, and a smaller plan shows its effects first", async ({
  page,
  user,
  standIns,
}) => {
  await user.subscribe(standIns, "pro_yearly");
  for (const name of ["One", "Two", "Three"]) await user.liveSite(name, "wellness");
  await user.createSite("Four", "wellness");
  await user.open("/");
  await user.button("Publish").click();
  await user.button("Buy an extra site").click();
  await expect(page.getByLabel("Sites to add")).toHaveValue("1");
  await page.getByLabel("Sites to add").fill("none");
  await expect(user.button(/^Pay/)).toHaveCount(0);
  await user.button("One more").click();
  await user.button(/^Pay \$64/).click();
  await user.sees("1 extra site is now on your plan.");
  await user.sees("Four is live");

  await user.open("/s/billing");
  await user.link("Move to a smaller plan").click();
  await page.getByRole("radio", { name: /^Limited/ }).check();
  await user.sees("Stays live. Switched off: Pricing table section on Home.");
  await user.sees("Added to your balance");
  await user.button("Change plan").click();
  await user.button("Confirm change").click();
  await user.sees("You’re on Limited");
});

test("an overdue banner leads to an invoice that takes a coupon and another card", async ({ page, user, standIns }) => {
  await user.subscribe(standIns, "pro_monthly", "declinedWhenCharged");
  await user.open("/");
  await user.link("Pay now").click();
  await page.getByLabel("Coupon").fill("HALF");
  await user.button("Apply").click();
  await user.button("Pay $10.00").click();
  await user.sees("Your card was declined.");

  await page.getByRole("radio", { name: "Card" }).check();
  await user.enterCard("replyLost");
  await user.button("Pay $10.00").click();
  await user.sees("Paid. Thank you!");
  await expect(user.link("Pay now")).toHaveCount(0);
  expect(await standIns.chargesOf(user)).toEqual([1000]);
});

test("the pricing page's parameters and timers", async ({ stranger: visitor }) => {
  const { page } = visitor;
  await page.clock.install();
  await visitor.open("/s/pricing?period=two_year&tip=domain&ref=rewards&action=claim&status=Paid");
  await visitor.sees("A free domain with yearly plans");
  await visitor.button("Close").click();
  await expect(page.getByRole("region", { name: "VIP" })).toContainText("$43 a month");
  await expect(page.getByText("To claim your free months")).toBeInViewport();
  await expect(page.getByText("Thank you for your payment")).toHaveCount(0);
  await page.clock.fastForward(30_000);
  await visitor.sees("Not sure which plan fits?");

  await visitor.signIn(LOGINS.marketplace.email);
  await visitor.open("/s/pricing");
  await expect(page.getByRole("region", { name: "Pro" })).toContainText("¥800 billed yearly");
  await expect(page.getByRole("main").getByRole("link")).toHaveCount(0);
});
