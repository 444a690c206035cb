import path from "node:path";
import { expect, type Page } from "@playwright/test";
import { axeFindings, COLOURS_ONLY } from "./axe";
import { untilSettled } from "./settling";

export const DESKTOP = { width: 1440, height: 900 };
export const PHONE = { width: 360, height: 740 };

/**
 * Gives a check that fails on an axe finding, a console error, sideways scroll or a request that left this machine.
 * An error page passes the `ownFault` that it is there to show.
 */
export function auditorOf(page: Page, ownFault?: RegExp) {
  const faults = [];
  page.on(
    "console",
    (message) =>
      ["error", "warning"].includes(message.type()) && !ownFault?.test(message.text()) && faults.push(message.text()),
  );
  page.on(
    "request",
    (request) => !/^(data:|blob:|http:\/\/([\w-]+\.)*localhost[:/])/.test(request.url()) && faults.push(request.url()),
  );

  return async function audit(name: string, axeOptions?: object) {
    await expect(page.getByRole("status", { name: "Loading" }).first()).not.toBeInViewport();
    const findings = await axeFindings(page, axeOptions);
    const overflow = await page.evaluate(
      () => document.documentElement.scrollWidth - document.documentElement.clientWidth,
    );
    if (overflow !== 0) findings.push(`It scrolls sideways by ${overflow} px`);
    expect.soft([...faults.splice(0), ...findings], name).toEqual([]);
  };
}

/** Gives a check of the open page at both widths, light and dark. With SCREENSHOTS_DIR set, it saves each look there. */
export function everyLookAuditorOf(page: Page, ownFault?: RegExp) {
  const audit = auditorOf(page, ownFault);
  const folder = process.env.SCREENSHOTS_DIR;
  // Each width starts in the scheme that the last one ended in, which saves a repaint.
  const schemes = ["dark", "light"];

  return async function auditEveryLook(name: string, viewports = [PHONE, DESKTOP]) {
    for (const viewport of viewports) {
      await page.setViewportSize(viewport);
      for (const colorScheme of schemes.reverse()) {
        await page.emulateMedia({ colorScheme });
        await untilSettled(page);
        await expect(page.locator(`html.${colorScheme === "dark" ? "light" : "dark"}`)).toHaveCount(0);
        const look = `${viewport.width}-${colorScheme}`;
        await audit(`${name}, ${look}`, colorScheme === schemes[0] ? undefined : COLOURS_ONLY);
        if (folder) {
          const file = `${name.match(/\w+/g).join("-")}.${look}.png`;
          await page.screenshot({ path: path.join(folder, file), fullPage: true, caret: "initial" });
        }
      }
    }
  };
}
