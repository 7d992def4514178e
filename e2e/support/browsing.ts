import { expect } from "@playwright/test";
import { axeViolations } from "./axe";

/** Loads an address and waits until the page responds. With `as`, that reader is signed in; `null` signs out. */
export async function visit(page, address, { as } = {}) {
  if (as !== undefined) {
    await page.goto(URL.canParse(address) ? new URL("/api/health", address).href : "/api/health");
    await page.evaluate(
      (token) => (token ? localStorage.setItem("token", token) : localStorage.removeItem("token")),
      as?.token,
    );
  }
  const response = await page.goto(address);
  await page.locator("html[data-hydrated]").waitFor({ state: "attached" });
  return response;
}

/** Moves within the app, so that the page's data comes over the network, where a test can intercept it. */
export async function navigate(page, path) {
  await page.evaluate((to) => {
    history.pushState({ key: String(Math.random()) }, "", to);
    dispatchEvent(new PopStateEvent("popstate"));
  }, path);
}

export const button = (scope, name) => scope.getByRole("button", { name, exact: true });

export const toastWith = (page, text) => page.locator("[data-toast]").filter({ hasText: text }).first();

/** Makes matching API calls fail as a dropped network does. Returns the function that ends the outage. */
export async function dropCalls(page, pattern, method) {
  const drop = (route) => (!method || route.request().method() === method ? route.abort() : route.fallback());
  await page.route(pattern, drop);
  return () => page.unroute(pattern, drop);
}

/** Holds matching API calls until the returned function is called, so that a loading state can be seen. */
export async function holdCalls(page, pattern) {
  let release;
  const released = new Promise((resolve) => {
    release = resolve;
  });
  await page.route(pattern, (route) => released.then(() => route.fallback()));
  return release;
}

/**
 * The page as it stands has no axe violation in either theme and does not scroll sideways at 360 px.
 * With `SCREENSHOTS=folder`, it also saves the four views under `name`.
 */
export async function expectAccessible(page, name) {
  const original = page.viewportSize();
  const saving = process.env.SCREENSHOTS;
  for (const [width, colorScheme, isAudited] of [
    [1280, "light", true],
    [1280, "dark", false],
    [360, "light", false],
    [360, "dark", true],
  ]) {
    if (!isAudited && !saving) continue;
    await page.setViewportSize({ width, height: 800 });
    await page.emulateMedia({ colorScheme, reducedMotion: "reduce" });
    await expect(page.locator("html.dark")).toHaveCount(colorScheme === "dark" ? 1 : 0);
    if (saving) await page.screenshot({ path: `${saving}/${name}-${width}-${colorScheme}.png`, fullPage: true });
    if (!isAudited) continue;

    expect(await axeViolations(page), `${name} at ${width} px, ${colorScheme}`).toEqual([]);
    expect(await page.evaluate(() => document.documentElement.scrollWidth), name).toBeLessThanOrEqual(width);
  }
  await page.setViewportSize(original);
  await page.emulateMedia({ colorScheme: "light" });
}

/** Lets the next matching call reach the server, and drops its answer. */
export function loseAnswer(page, pattern) {
  return page.route(pattern, (route) => route.fetch().then(() => route.abort()), { times: 1 });
}
