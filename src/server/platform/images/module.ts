import type { Module } from "../module";
import { readImage } from "./store";

export default {
  routes(app, { db }) {
    app.get<{ Params: { file: string }; Querystring: { size?: string } }>(
      "/images/:file",
      { config: { access: "public" }, compress: false },
      async ({ params, query }, reply) => {
        const image = await readImage(db, params.file, query.size === "small" ? "thumbnail" : "bytes");
        return reply.type("image/webp").header("cache-control", "public, max-age=31536000, immutable").send(image);
      },
    );
  },
} satisfies Module;
