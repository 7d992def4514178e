import { readAuthors } from "~/server/operations/files/authors";
import { readText } from "~/server/operations/files/cells";
import { childrenOf, type XmlElement } from "~/server/operations/files/xml";
import type { BookRecord } from "./source";

/** A composite's short tag is its reference name in lower case. These are the short tags of the other elements. */
const SHORT_TAGS: Record<string, string> = {
  NotificationType: "a002",
  ProductIDType: "b221",
  IDValue: "b244",
  TitleType: "b202",
  TitleElementLevel: "x409",
  PartNumber: "x410",
  TitleText: "b203",
  TitlePrefix: "b030",
  TitleWithoutPrefix: "b031",
  Subtitle: "b029",
  SequenceNumber: "b034",
  ContributorRole: "b035",
  PersonName: "b036",
  PersonNameInverted: "b037",
  NamesBeforeKey: "b039",
  PrefixToKey: "b247",
  KeyNames: "b040",
  SuffixToKey: "b248",
  CorporateName: "b047",
  LanguageRole: "b253",
  LanguageCode: "b252",
  ExtentType: "b218",
  ExtentValue: "b219",
  ExtentUnit: "b220",
  SubjectSchemeIdentifier: "b067",
  SubjectCode: "b069",
  SubjectHeadingText: "b070",
  TextType: "x426",
  Text: "d104",
  ImprintName: "b079",
  PublishingRole: "b291",
  PublisherName: "b081",
  PublishingDateRole: "x448",
  Date: "b306",
};

// Values from the ONIX code lists, best first.
const DELETE_NOTICE = "05";
const ISBN_TYPES = ["15", "03", "02"];
const AUTHOR_ROLES = ["A01", "A02"];
const EDITOR_ROLES = ["B01", "C01"];
const PAGE_COUNTS = ["00", "11", "07", "05", "08", "10"];
const IN_PAGES = "03";
const DESCRIPTIONS = ["03", "02"];
const SUBJECT_SCHEMES: Record<string, string> = { 10: "bisac", 12: "thema", 93: "thema" };
const KEYWORDS = "20";

type Element = XmlElement | undefined;

export const isDeletion = (product: XmlElement) => text(product, "NotificationType") === DELETE_NOTICE;

export function languagesOf(product: XmlElement): string[] {
  const languages = coded(child(product, "DescriptiveDetail"), "Language", "LanguageRole", ["01"]);
  return languages.map((language) => text(language, "LanguageCode"));
}

export function toRecord(product: XmlElement): BookRecord {
  const detail = child(product, "DescriptiveDetail");
  const publishing = child(product, "PublishingDetail");
  const extents = coded(detail, "Extent", "ExtentType", PAGE_COUNTS);
  const pages = extents.find((extent) => text(extent, "ExtentUnit") === IN_PAGES);
  const [description] = coded(child(product, "CollateralDetail"), "TextContent", "TextType", DESCRIPTIONS);
  const [publisher] = coded(publishing, "Publisher", "PublishingRole", ["01"]);
  const [date] = coded(publishing, "PublishingDate", "PublishingDateRole", ["01", "11"]);
  return {
    ...titleOf(detail),
    authors: authorsOf(detail),
    isbns: coded(product, "ProductIdentifier", "ProductIDType", ISBN_TYPES).map((id) => text(id, "IDValue")),
    subjects: children(detail, "Subject").flatMap(subjectOf),
    description: innerMarkup(child(description, "Text")),
    pages: text(pages, "ExtentValue"),
    year: text(date, "Date").slice(0, 4),
    publisher: text(publisher, "PublisherName") || text(child(publishing, "Imprint"), "ImprintName"),
  };
}

/** A volume may have only a number of its own, and then takes its collection's title. */
function titleOf(detail: Element) {
  const [distinctive] = coded(detail, "TitleDetail", "TitleType", ["01"]);
  const elements = coded(distinctive, "TitleElement", "TitleElementLevel", ["01", "03", "02"]);
  const wording = (element: Element) =>
    text(element, "TitleText") ||
    `${text(element, "TitlePrefix")} ${text(element, "TitleWithoutPrefix")}`.replace(/^(\p{L}['’]) /u, "$1").trim();
  const title = elements.map(wording).find(Boolean) ?? "";
  const part = text(elements[0], "PartNumber").replace(/^\d+$/, "vol. $&");
  return { title: title && part ? `${title}, ${part}` : title, subtitle: text(elements[0], "Subtitle") };
}

function authorsOf(detail: Element): string[] {
  const writers = coded(detail, "Contributor", "ContributorRole", AUTHOR_ROLES);
  const people = writers.length > 0 ? writers : coded(detail, "Contributor", "ContributorRole", EDITOR_ROLES);
  const position = (person: Element) => Number(text(person, "SequenceNumber"));
  return people
    .sort((a, b) => position(a) - position(b))
    .flatMap((person) => {
      const parts = ["NamesBeforeKey", "PrefixToKey", "KeyNames", "SuffixToKey"].map((part) => text(person, part));
      const name = text(person, "PersonName") || parts.join(" ").trim() || text(person, "PersonNameInverted");
      return name ? readAuthors(name) : text(person, "CorporateName") || [];
    });
}

function subjectOf(subject: XmlElement): string[] {
  const scheme = text(subject, "SubjectSchemeIdentifier");
  if (scheme === KEYWORDS) return [];
  const code = SUBJECT_SCHEMES[scheme] && `${SUBJECT_SCHEMES[scheme]} ${text(subject, "SubjectCode")}`;
  return [code ?? "", text(subject, "SubjectHeadingText")].filter(Boolean);
}

/** The children called `name` whose `codeName` is one of `codes`, in the order of the codes. */
function coded(parent: Element, name: string, codeName: string, codes: string[]): XmlElement[] {
  const all = children(parent, name);
  const hasCode = (element: XmlElement, code: string) =>
    children(element, codeName).some((found) => innerMarkup(found).trim() === code);
  return [...new Set(codes.flatMap((code) => all.filter((element) => hasCode(element, code))))];
}

/** An element's content as HTML: markup may come as child elements or as escaped text. */
function innerMarkup(element: Element): string {
  const isLaidOut = element?.content.some((part) => typeof part !== "string" || part.includes("</"));
  const markup = (element?.content ?? [])
    .map((part) => (typeof part === "string" ? part : `<${part.name}>${innerMarkup(part)}</${part.name}>`))
    .join("")
    .replaceAll("</br>", "");
  return isLaidOut ? markup.replace(/\s+/g, " ") : markup;
}

const children = (parent: Element, name: string) => childrenOf(parent, name.toLowerCase(), SHORT_TAGS[name]);
const child = (parent: Element, name: string) => children(parent, name)[0];
const text = (parent: Element, name: string) => readText(innerMarkup(child(parent, name)));
