import { unreadable } from "~/server/operations/files/source";
import { namesAnyOf } from "./language";
import { type DumpLine, languagesIn, nameIn, parseRecord, readDump, toRecord } from "./open-library-records";
import { openStage, type Stage, type StagedBook } from "./open-library-stage";
import type { ReadOptions, Source, SourceRow } from "./source";

const [EDITION, WORK, AUTHOR] = ["/type/edition", "/type/work", "/type/author"];
const [SERIES, REDIRECT] = ["/type/series", "/type/redirect"];

/** Dumps of editions, works and authors, in any order or all in one file, read as one source. */
export async function openDumps(files: string[], options: ReadOptions): Promise<Source> {
  const stage = openStage();
  try {
    const otherLanguages = await fillStage(stage, files, options);
    if (stage.size() + otherLanguages === 0) {
      throw unreadable("Não há edições nem obras neste dump. Passe o de autores junto com o de edições.");
    }
    return {
      files,
      format: "open-library",
      rows: stage.size(),
      otherLanguages,
      used: [],
      ignored: [],
      *read() {
        for (const book of stage.books()) yield joined(stage, book);
      },
      close: stage.close,
    };
  } catch (error) {
    stage.close();
    throw error;
  }
}

/** Editions come first, since they say which works and authors are needed. Gives the number filtered out. */
async function fillStage(stage: Stage, files: string[], { languages, onChecked }: ReadOptions): Promise<number> {
  const filesWith = new Map([WORK, AUTHOR, SERIES].map((type) => [type, new Set<string>()]));
  async function scan(sources: Iterable<string> = [], visit: (line: DumpLine, file: string) => void) {
    for (const file of sources) {
      for await (const lines of readDump(file)) {
        for (const line of lines) visit(line, file);
        onChecked?.(file, lines.at(-1)?.row ?? 0);
      }
    }
  }

  let otherLanguages = 0;
  await scan(files, (line, file) => {
    filesWith.get(line.type)?.add(file);
    if (line.type === REDIRECT) stage.redirect(line.key, parseRecord(line.json)?.location ?? "");
    if (line.type !== EDITION && line.type.startsWith("/type/")) return;
    if (languages && !namesAnyOf(languagesIn(line.json), languages)) {
      otherLanguages++;
      return;
    }
    stage.add({ file, row: line.row, key: line.key, json: line.json });
    const edition = parseRecord(line.json);
    if (!edition) return;
    stage.want([...edition.works.slice(0, 1), ...edition.authors]);
    if (!namesAnyOf(languagesIn(line.json), ["pt"])) return;
    // A work's own synopsis and cover are usually English.
    for (const work of edition.works.slice(0, 1)) {
      if (edition.description) stage.keep(`description ${work}`, edition.description);
      if (edition.covers.length > 0) stage.keep(`cover ${work}`, String(edition.covers[0]));
    }
  });
  stage.wantWhereRedirectsLead();
  await scan(filesWith.get(WORK), ({ type, row, key, json }, file) => {
    if (type !== WORK) return;
    if (stage.isWanted(key)) stage.fill(key, json);
    // A work names no language, so one without an edition passes no filter.
    else if (languages) return;
    else stage.add({ file, row, key, json });
    const { authors = [], series = [] } = parseRecord(json) ?? {};
    stage.want([...authors, ...series.flatMap((place) => (typeof place === "string" ? [] : place.series))]);
  });
  stage.wantWhereRedirectsLead();
  await scan(new Set([AUTHOR, SERIES].flatMap((type) => [...(filesWith.get(type) ?? [])])), ({ type, key, json }) => {
    if ((type === AUTHOR || type === SERIES) && stage.isWanted(key)) stage.fill(key, nameIn(parseRecord(json)));
  });
  return otherLanguages;
}

function joined(stage: Stage, { file, row, key, json }: StagedBook): SourceRow {
  const own = parseRecord(json);
  if (!own) return { file, row, reason: "A linha não tem um registro JSON válido." };
  const workJson = stage.find(own.works[0] ?? "");
  const work = workJson === undefined ? undefined : parseRecord(workJson);
  if (work) {
    const cover = stage.find(`cover ${own.works[0]}`);
    work.covers = cover ? [Number(cover)] : work.covers;
    work.description = stage.find(`description ${own.works[0]}`) ?? work.description;
  }
  own.works = own.works.map(stage.resolve);
  return { file, row, record: { ...toRecord(key, own, work, stage.find), language: languagesIn(json)[0] } };
}
