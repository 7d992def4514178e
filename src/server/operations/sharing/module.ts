import type { FastifyInstance } from "fastify";
import { idParams } from "~/contracts/fields";
import type { ThemeName } from "~/contracts/profiles/themes";
import { sharingCalls } from "~/contracts/sharing/calls";
import { atomPath, previewPath } from "~/contracts/sharing/limits";
import { requireFeature } from "~/server/people/subscriptions/early-access";
import { parseInput } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { jpegOf, type Picture, stopPainting } from "./painting/pictures";
import { PREVIEWS } from "./previews";
import { finishedStory, monthStory, quoteStory, type Teller, tellerOf, yearStory } from "./stories";

export default {
  routes(app, site) {
    servePreviews(app, site);
    serveStories(app, site);
    serveFeeds(app, site);
  },
  stop: stopPainting,
} satisfies Module;

function servePreviews(app: FastifyInstance, site: Site): void {
  const options = { config: { access: "public", rateLimit: "page" }, compress: false } as const;
  for (const [page, previewOf] of Object.entries(PREVIEWS)) {
    app.get<{ Params: { id: string } }>(previewPath(`/${page}/:id(^[\\w-]+)`), options, async (request, reply) => {
      const picture = await previewOf(site, request.params.id);
      // Caches must ask each time, so that what was deleted or made private is gone at once.
      const headers = { etag: `"${picture.key}"`, "cache-control": "no-cache" };
      if (request.headers["if-none-match"] === headers.etag) return reply.code(304).headers(headers).send();
      const jpeg = await jpegOf(site, picture, request);
      return reply.type("image/jpeg").headers(headers).send(jpeg);
    });
  }
}

function serveStories(app: FastifyInstance, site: Site): void {
  async function tell<Subject>(
    { viewer, query }: { viewer: Viewer; query: { theme?: ThemeName } },
    story: (site: Site, teller: Teller, subject: Subject) => Promise<Picture>,
    subject: Subject,
  ) {
    return jpegOf(site, await story(site, await tellerOf(site, viewer, query.theme), subject), viewer);
  }

  implement(app, sharingCalls, {
    "GET /story-cards/finished/:id": (call) => tell(call, finishedStory, call.params.id),
    "GET /story-cards/quote/:id": (call) => tell(call, quoteStory, call.params.id),
    "GET /story-cards/month/:month": (call) => tell(call, monthStory, call.params.month),
    "GET /story-cards/year/:year"(call) {
      requireFeature(site, call.viewer, "retrospectiva");
      return tell(call, yearStory, call.params.year);
    },
  });
}

function serveFeeds(app: FastifyInstance, site: Site): void {
  const config = { access: "public", rateLimit: "page", cache: "repeats" } as const;
  app.get(atomPath(":id"), { config }, async ({ params }, reply) => {
    const { atomFeed } = await import("./atom-feed");
    const feed = await atomFeed(site, parseInput(idParams, params).id);
    return reply.type("application/atom+xml; charset=utf-8").header("cache-control", "no-cache").send(feed);
  });
}
