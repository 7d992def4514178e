import { perSite } from "~/server/platform/per-site";
import { Directory } from "./directory";

// Apart from the community's, so that no search of theirs can ever match an e-mail address.
export const accountDirectory = perSite(
  (site) =>
    new Directory(site, async (readers) => {
      const rows = await readers.select(["id", "folded_name", "email"]).execute();
      return rows.map((row) => ({ id: row.id, text: `${row.folded_name} ${row.email}`, isRestricted: false }));
    }),
);
