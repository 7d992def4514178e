import { openText, unreadable } from "~/server/operations/files/source";
import { readXmlRecords, type XmlElement } from "~/server/operations/files/xml";
import { namesAnyOf } from "./language";
import { text } from "./onix-elements";
import { languagesOf, toRecord, whyLeftOut } from "./onix-product";
import type { ReadOptions, Source } from "./source";

/** An ONIX 3 message, with reference names or short tags. A product's row is the line where it starts. */
export async function openOnix(file: string, { encoding, languages, onChecked }: ReadOptions): Promise<Source> {
  const open = await openText(file, encoding);
  const products = () => readXmlRecords(open(), ["product"]);
  const isWanted = (product: XmlElement) =>
    !languages || languagesOf(product).length === 0 || namesAnyOf(languagesOf(product), languages);

  let rows = 0;
  let otherLanguages = 0;
  let sender: string | undefined;
  for await (const element of readXmlRecords(open(), ["sender", "product"])) {
    if (element.name === "sender") sender = text(element, "SenderName");
    else if (isWanted(element)) rows++;
    else otherLanguages++;
    onChecked?.(file, rows + otherLanguages);
  }
  if (rows + otherLanguages === 0) throw unreadable("A mensagem ONIX não tem nenhum produto.");

  return {
    files: [file],
    format: "onix",
    sender,
    rows,
    otherLanguages,
    used: [],
    ignored: [],
    async *read() {
      for await (const product of products()) {
        if (!isWanted(product)) continue;
        const reason = whyLeftOut(product);
        yield { file, row: product.line, ...(reason ? { reason } : { record: toRecord(product) }) };
      }
    },
  };
}
