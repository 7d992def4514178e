import { SaxesParser } from "saxes";
import { formatNumber } from "~/common/numbers";
import { unreadable } from "./source";

export interface XmlElement {
  /** In lower case, without a namespace prefix. */
  name: string;
  attributes: Record<string, string>;
  line: number;
  content: (XmlElement | string)[];
}

const MAX_DEPTH = 100;
const MAX_RECORD_LENGTH = 5 * 1024 * 1024;

/** The elements with one of the names, one at a time. Entities that a DTD declares are never expanded. */
export async function* readXmlRecords(text: AsyncIterable<string>, names: string[]): AsyncGenerator<XmlElement> {
  const parser = new SaxesParser();
  const open: XmlElement[] = [];
  const finished: XmlElement[] = [];
  const refusal = (problem: string) => unreadable(`O XML ${problem} (linha ${formatNumber(parser.line)}).`);
  const append = (content: XmlElement | string) => open.at(-1)?.content.push(content);
  let depth = 0;

  parser.on("error", () => {
    throw refusal("está incompleto ou malformado");
  });
  parser.on("text", append);
  parser.on("cdata", append);
  parser.on("opentag", (tag) => {
    if (++depth > MAX_DEPTH) throw refusal("tem elementos aninhados demais");
    const name = tag.name.slice(tag.name.indexOf(":") + 1).toLowerCase();
    if (open.length === 0 && !names.includes(name)) return;
    const element = { name, attributes: tag.attributes, line: parser.line, content: [] };
    append(element);
    open.push(element);
  });
  parser.on("closetag", () => {
    depth--;
    const element = open.pop();
    if (element && open.length === 0) finished.push(element);
  });

  let sinceLastRecord = 0;
  for await (const chunk of text) {
    parser.write(chunk);
    sinceLastRecord = finished.length > 0 ? 0 : sinceLastRecord + chunk.length;
    if (sinceLastRecord > MAX_RECORD_LENGTH) throw refusal("tem um registro com mais de 5 MB");
    yield* finished.splice(0);
  }
  parser.close();
}

export function childrenOf(parent: XmlElement | undefined, ...names: (string | undefined)[]): XmlElement[] {
  return (parent?.content ?? []).filter(
    (part): part is XmlElement => typeof part !== "string" && names.includes(part.name),
  );
}
