import type { Module } from "~/server/platform/module";
import { ICONS } from "./icons";
import { webManifest } from "./manifest";
import { booksSitemap, clubsSitemap, listsSitemap, pagesSitemap, sitemapIndex } from "./sitemap";

const XML = "application/xml; charset=utf-8";

export default {
  routes(app, site) {
    const { SITE_NAME, PUBLIC_URL } = site.settings;

    function serve(path: string, type: string, content: (params: { part?: string }) => unknown) {
      const config = { access: "public", rateLimit: type === XML ? "page" : undefined } as const;
      app.get<{ Params: { part?: string } }>(path, { config }, async ({ params }, reply) => {
        const body = await content(params);
        return reply.type(type).header("cache-control", "public, max-age=86400").send(body);
      });
    }

    for (const { path, type, content } of ICONS) serve(path, type, () => content);
    serve("/manifest.webmanifest", "application/manifest+json", () => webManifest(SITE_NAME));
    serve("/robots.txt", "text/plain; charset=utf-8", () => robots(PUBLIC_URL));
    serve("/sitemap.xml", XML, () => sitemapIndex(site));
    serve("/sitemap-paginas.xml", XML, () => pagesSitemap(site));
    serve("/sitemap-livros-:part(^\\d{1,6}).xml", XML, ({ part }) => booksSitemap(site, Number(part)));
    serve("/sitemap-listas-:part(^\\d{1,6}).xml", XML, ({ part }) => listsSitemap(site, Number(part)));
    serve("/sitemap-clubes-:part(^\\d{1,6}).xml", XML, ({ part }) => clubsSitemap(site, Number(part)));
  },
} satisfies Module;

function robots(publicUrl: string): string {
  return `User-agent: *\nDisallow: /admin\n\nSitemap: ${publicUrl}/sitemap.xml\n`;
}
