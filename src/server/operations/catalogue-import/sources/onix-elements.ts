import { readText } from "~/server/operations/files/cells";
import { childrenOf, type XmlElement } from "~/server/operations/files/xml";

/** A composite's short tag is its reference name in lower case. These are the short tags of the other elements. */
const SHORT_TAGS: Record<string, string> = {
  NotificationType: "a002",
  ProductIDType: "b221",
  IDValue: "b244",
  SenderName: "x298",
  ProductForm: "b012",
  EditionType: "x419",
  CollectionType: "x329",
  CollectionSequenceNumber: "x481",
  PublishingStatus: "b394",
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
  ResourceContentType: "x436",
  ResourceLink: "x435",
  ResourceVersionFeatureType: "x442",
  FeatureValue: "x439",
  ImprintName: "b079",
  PublishingRole: "b291",
  PublisherName: "b081",
  PublishingDateRole: "x448",
  Date: "b306",
};

export type Element = XmlElement | undefined;

/** The children called `name` whose `codeName` is one of `codes`, in the order of the codes. */
export function coded(parent: Element, name: string, codeName: string, codes: string[]): XmlElement[] {
  const all = children(parent, name);
  const hasCode = (element: XmlElement, code: string) =>
    children(element, codeName).some((found) => innerMarkup(found).trim() === code);
  return [...new Set(codes.flatMap((code) => all.filter((element) => hasCode(element, code))))];
}

/** An element's content as HTML: markup may come as child elements or as escaped text. */
export function innerMarkup(element: Element): string {
  const isLaidOut = element?.content.some((part) => typeof part !== "string" || part.includes("</"));
  const markup = (element?.content ?? [])
    .map((part) => (typeof part === "string" ? part : `<${part.name}>${innerMarkup(part)}</${part.name}>`))
    .join("")
    .replaceAll("</br>", "");
  return isLaidOut ? markup.replace(/\s+/g, " ") : markup;
}

export const children = (parent: Element, name: string) => childrenOf(parent, name.toLowerCase(), SHORT_TAGS[name]);
export const child = (parent: Element, name: string) => children(parent, name)[0];
export const text = (parent: Element, name: string) => readText(innerMarkup(child(parent, name)));
