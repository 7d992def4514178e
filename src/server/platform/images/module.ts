import { notFound } from "../errors";
import type { Module } from "../module";

export default {
  routes(app, { db }) {
    app.get<{ Params: { file: string }; Querystring: { size?: string } }>(
      "/images/:file",
      { config: { access: "public" }, compress: false },
      async ({ params, query }, reply) => {
        const image = await db
          .selectFrom("images")
          .select(query.size === "small" ? "thumbnail as content" : "bytes as content")
          .where("hash", "=", params.file.replace(/\.webp$/, ""))
          .executeTakeFirst();
        if (!image) throw notFound("Imagem não encontrada.");
        return reply
          .type("image/webp")
          .header("cache-control", "public, max-age=31536000, immutable")
          .send(image.content);
      },
    );
  },
} satisfies Module;
