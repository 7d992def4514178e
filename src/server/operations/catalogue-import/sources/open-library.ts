import { unreadable } from "~/server/operations/files/source";
import { namesAnyOf } from "./language";
import { type DumpLine, languagesIn, parseRecord, readDump, toRecord } from "./open-library-records";
import { openStage, type Stage, type StagedBook } from "./open-library-stage";
import type { ReadOptions, Source, SourceRow } from "./source";

const [EDITION, WORK, AUTHOR] = ["/type/edition", "/type/work", "/type/author"];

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
  const filesWith = new Map([WORK, AUTHOR].map((type) => [type, new Set<string>()]));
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
    if (line.type !== EDITION && line.type.startsWith("/type/")) return;
    if (languages && !namesAnyOf(languagesIn(line.json), languages)) {
      otherLanguages++;
      return;
    }
    stage.add({ file, row: line.row, key: line.key, json: line.json });
    const edition = parseRecord(line.json);
    if (edition) stage.want([...edition.works.slice(0, 1), ...edition.authors]);
  });
  await scan(filesWith.get(WORK), ({ type, row, key, json }, file) => {
    if (type !== WORK) return;
    if (stage.isWanted(key)) stage.fill(key, json);
    // A work names no language, so one without an edition passes no filter.
    else if (languages) return;
    else stage.add({ file, row, key, json });
    stage.want(parseRecord(json)?.authors ?? []);
  });
  await scan(filesWith.get(AUTHOR), ({ type, key, json }) => {
    if (type === AUTHOR && stage.isWanted(key)) stage.fill(key, parseRecord(json)?.name ?? "");
  });
  return otherLanguages;
}

function joined(stage: Stage, { file, row, key, json }: StagedBook): SourceRow {
  const own = parseRecord(json);
  if (!own) return { file, row, reason: "A linha não tem um registro JSON válido." };
  const workJson = stage.find(own.works[0] ?? "");
  const work = workJson === undefined ? undefined : parseRecord(workJson);
  const namesOf = (keys: string[] = []) => keys.flatMap((author) => stage.find(author) || []);
  const names = namesOf(work?.authors);
  return { file, row, record: toRecord(key, own, work, names.length > 0 ? names : namesOf(own.authors)) };
}
