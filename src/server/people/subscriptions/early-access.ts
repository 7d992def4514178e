import { forbidden } from "~/server/platform/errors";
import { perSite } from "~/server/platform/per-site";
import { refuseSettings } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";

/** What `EARLY_ACCESS` may name. A feature belongs here only if its calls ask `requireFeature`. */
const FEATURES = {
  retrospectiva: "Retrospectiva do ano",
  "para-voce": "Para você",
};

type Feature = keyof typeof FEATURES;

/** Refuses a reader without Premium while the feature is in early access. */
export function requireFeature(site: Site, viewer: Viewer | null, feature: Feature): void {
  if (viewer?.isPremium || !earlyFeatures(site).includes(feature)) return;
  throw forbidden(`“${FEATURES[feature]}” está em acesso antecipado, por enquanto só para assinantes Premium.`);
}

export function earlyFeatureLabels(site: Site): string[] {
  return earlyFeatures(site).map((feature) => FEATURES[feature]);
}

/** First read when the routes are built, so an unknown name stops the boot. */
const earlyFeatures = perSite(({ settings }) => {
  const names = [...new Set(settings.EARLY_ACCESS?.toLowerCase().match(/[^\s,]+/g))];
  const unknown = names.find((name) => !Object.hasOwn(FEATURES, name));
  if (unknown) {
    const known = Object.keys(FEATURES).join(", ");
    refuseSettings([`EARLY_ACCESS: "${unknown}" não existe; use ${known}`]);
  }
  return names as Feature[];
});
