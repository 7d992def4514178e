import axe from "axe-core";

/** What all of axe's rules find on the page. Loading axe costs as much as running it, so a document gets it once. */
export async function axeViolations(page) {
  if (!(await page.evaluate(() => "axe" in window))) await page.evaluate(axe.source);
  return page.evaluate(async () => {
    // Only an experimental rule reads preloaded style sheets.
    const { violations } = await window.axe.run({ reporter: "no-passes", preload: { assets: ["media"] } });
    return violations.flatMap(({ id, nodes }) => nodes.map((node) => `${id}: ${node.html}`));
  });
}
