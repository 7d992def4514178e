import { readAuthors } from "~/server/operations/files/authors";
import type { XmlElement } from "~/server/operations/files/xml";
import { child, children, coded, type Element, innerMarkup, text } from "./onix-elements";
import { originalTitleOf, titleOf } from "./onix-title";
import type { BookRecord } from "./source";

// Values from the ONIX code lists, best first.
const [BLOCK_UPDATE, DELETE_NOTICE] = ["04", "05"];
const TEST_NOTICES = ["88", "89"];
const CANCELLED = "01";
/** By the form's first letter. */
const FORMS: Record<string, string> = { A: "audio", B: "paper", D: "ebook", E: "ebook" };
/** Maps, film, stationery, video, trade material and merchandise. */
const NOT_A_BOOK = /^[CFPVXZ]/;
const SPECIAL_EDITIONS: Record<string, string> = { BRL: "braille", LTE: "large print", ULP: "large print" };
const ISBN_TYPES = ["15", "03", "02"];
/** Writers; failing those, the author of the original or the adapter; failing those, editors. */
const AUTHOR_ROLES = [
  ["A01", "A02", "A14"],
  ["A38", "A03", "B05"],
  ["B01", "C01"],
];
const TRANSLATOR_ROLES = ["B06", "B08", "B10"];
const NARRATOR_ROLES = ["E07", "E03"];
const DURATION = "09";
const PAGE_COUNTS = ["00", "11", "07", "05", "08", "10"];
const IN_PAGES = "03";
const DESCRIPTIONS = ["03", "02"];
const SUBJECT_SCHEMES: Record<string, string> = { 10: "bisac", 12: "thema", 93: "thema" };
const KEYWORDS = "20";
const FRONT_COVER = "01";
const PIXEL_SIZES = ["02", "03"];

export function whyLeftOut(product: XmlElement): string | undefined {
  const notice = text(product, "NotificationType");
  if (notice === DELETE_NOTICE) return "É um aviso de exclusão, e a importação nunca apaga livros.";
  if (TEST_NOTICES.includes(notice)) return "É um registro de teste.";
  if (text(child(product, "PublishingDetail"), "PublishingStatus") === CANCELLED) return "A publicação foi cancelada.";
  const form = text(child(product, "DescriptiveDetail"), "ProductForm");
  return NOT_A_BOOK.test(form) ? `Este produto não é um livro (forma ${form.slice(0, 2)}).` : undefined;
}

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
  const yearOf = (roles: string[]) =>
    text(coded(publishing, "PublishingDate", "PublishingDateRole", roles)[0], "Date").slice(0, 4);
  return {
    ...titleOf(detail),
    isUpdate: text(product, "NotificationType") === BLOCK_UPDATE || undefined,
    originalTitle: originalTitleOf(detail),
    authors: AUTHOR_ROLES.map((roles) => peopleIn(detail, roles)).find((names) => names.length > 0) ?? [],
    translator: peopleIn(detail, TRANSLATOR_ROLES).join(";"),
    narrator: peopleIn(detail, NARRATOR_ROLES).join(";"),
    language: languagesOf(product)[0],
    format: [FORMS[text(detail, "ProductForm").charAt(0)], SPECIAL_EDITIONS[text(detail, "EditionType")]].join(" "),
    duration: durationOf(coded(detail, "Extent", "ExtentType", [DURATION])[0]),
    firstYear: yearOf(["20", "11"]),
    isbns: coded(product, "ProductIdentifier", "ProductIDType", ISBN_TYPES).map((id) => text(id, "IDValue")),
    subjects: children(detail, "Subject").flatMap(subjectOf),
    description: innerMarkup(child(description, "Text")),
    pages: text(pages, "ExtentValue"),
    year: yearOf(["01", "11"]),
    publisher: text(publisher, "PublisherName") || text(child(publishing, "Imprint"), "ImprintName"),
    coverFile: coverOf(child(product, "CollateralDetail")),
  };
}

/** The address of the front cover's largest version. */
function coverOf(collateral: Element): string | undefined {
  const size = (version: Element) =>
    Number(
      text(coded(version, "ResourceVersionFeature", "ResourceVersionFeatureType", PIXEL_SIZES)[0], "FeatureValue"),
    );
  return coded(collateral, "SupportingResource", "ResourceContentType", [FRONT_COVER])
    .flatMap((cover) => children(cover, "ResourceVersion"))
    .sort((a, b) => size(b) - size(a))
    .map((version) => text(version, "ResourceLink"))
    .find((link) => /^https?:/i.test(link) && !/\.(tiff?|gif|pdf)$/i.test(link));
}

/** The units are hours, minutes, seconds, and hours padded to three digits with perhaps minutes and seconds. */
function durationOf(extent: Element): string {
  const [value, unit] = [text(extent, "ExtentValue"), text(extent, "ExtentUnit")];
  const minutesEach = { "04": 60, "05": 1, "06": 1 / 60 }[unit];
  return minutesEach
    ? String(Math.round(Number(value) * minutesEach))
    : value && `${value.slice(0, 3)}:${value.slice(3, 5)}`;
}

function peopleIn(detail: Element, roles: string[]): string[] {
  const position = (person: Element) => Number(text(person, "SequenceNumber"));
  return coded(detail, "Contributor", "ContributorRole", roles)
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
