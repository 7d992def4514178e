import { children, coded, type Element, text } from "./onix-elements";
import type { BookRecord } from "./source";

const [PRODUCT, COLLECTION, SUBCOLLECTION] = ["01", "02", "03"];
const EDITORIAL_LINE = "11";

/** A product may have only a number of its own, or a title that means nothing without its collection's. */
export function titleOf(detail: Element): Pick<BookRecord, "title" | "subtitle" | "series"> {
  const [own] = elementsOf(detail, [PRODUCT]);
  const [above] = elementsOf(detail, [SUBCOLLECTION, COLLECTION]);
  const part = text(own, "PartNumber") || text(above, "PartNumber");
  const collections = children(detail, "Collection")
    .filter((collection) => text(collection, "CollectionType") !== EDITORIAL_LINE)
    .map((collection) => placeIn(collection, part));

  const names = [...new Set([wording(above), wording(own)])].filter(Boolean);
  const [first = collections[0]?.name ?? "", second] = names;
  const numbered = first && part ? `${first}, ${part.replace(/^\d+$/, "vol. $&")}` : first;
  return {
    title: second ? `${numbered}: ${second}` : numbered,
    subtitle: text(own ?? above, "Subtitle"),
    // Without a number or the word for it, a collection is the publisher's.
    series: collections.filter(({ name, volume }) => name && (volume || /s[ée]rie|saga|trilog/i.test(name))),
  };
}

function placeIn(collection: Element, ownPart: string) {
  const elements = elementsOf(collection, [SUBCOLLECTION, COLLECTION, PRODUCT]);
  const sequences = children(collection, "CollectionSequence").map((order) => text(order, "CollectionSequenceNumber"));
  const numbers = [...elements.map((element) => text(element, "PartNumber")), ...sequences, ownPart];
  return { name: elements.map(wording).find(Boolean) ?? "", volume: numbers.find(Boolean) ?? "" };
}

export function originalTitleOf(detail: Element): string {
  return wording(elementsOf(detail, [PRODUCT], "03")[0]);
}

function elementsOf(parent: Element, levels: string[], titleType = "01") {
  return coded(coded(parent, "TitleDetail", "TitleType", [titleType])[0], "TitleElement", "TitleElementLevel", levels);
}

function wording(element: Element): string {
  const prefixed = `${text(element, "TitlePrefix")} ${text(element, "TitleWithoutPrefix")}`;
  return text(element, "TitleText") || prefixed.replace(/^(\p{L}['’]) /u, "$1").trim();
}
