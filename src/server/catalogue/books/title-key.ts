import { fold } from "~/common/text";
import { isCollection } from "./series/series-title";

/** A part of a title that describes the edition, or only names the genre. */
const EDITION_NOTE =
  /^(?:(?:\S+ ){0,3}(?:edicao|edition)(?: \S+){0,7}|\d+a? ed(?: \d{4})?|(?:um )?romance|a novel|a memoir|novela|capa (?:dura|comum|do filme|da serie)|brochura|(?:livro )?de bolso|pocket|(?:texto|versao) integral|e ?book|audiolivro|audiobook|hardcover|paperback|unabridged)$/;
/** What a shop adds to a title. */
const SHOP_NOTE =
  /^(?:em portugues do brasil|exclusivo amazon|pre venda|(?:(?:com|acompanha) )?(?:brindes?|marcador(?:es)?)(?: \S+){0,2})$/;
/** "Edição 34" and "Edição definitiva 2" are issues of a comic. */
const LAST_NUMBER = /\b\d{1,3}$/;
/** A subtitle that explains the title ("uma breve história…") rather than naming one book of a series. */
const EXPLANATION =
  /^(?:(?:um|uma|an?) (?:\S+ ){0,2}(?:historia|(?:auto)?biogra\w+|guia|ensaio|estudo|introducao|manual|relato|analise|abordagem|livro|selecao|antologia|retrato|aventura de|romance|history|guide|essay|introduction|inquiry|memoir)|como|how|why|por que|the story)\b\D*$/;
/** A comic or a young readers' version is another work, though it calls itself an edition. */
const ADAPTATION =
  /\b(?:quadrinhos|hq|manga|graphic|banda desenhada|(?:infanto)?juvenil|infantil|jovens|criancas|young|adapta\w+|resumida|condensada|abridged|colorir|coloring|pop up)\b/;
/** These read like an explanation, but name another book. */
const COMPANION = /\b(?:quadrinhos|graphic|banda desenhada|colorir|guia de (?:leitura|estudos?)|study guide)\b/;
const VOLUME =
  /\b(?:vol|volume|v|tomo|livro|book|parte|part) (\d+|[ivx]+)\b(?: (?:of|de) \d+\b)?|\b(\d+)o? (?:vol|volume|tomo)\b/g;
const ROMAN = ["i", "ii", "iii", "iv", "v", "vi", "vii", "viii", "ix", "x", "xi", "xii", "xiii", "xiv", "xv"];

export interface TitleKey {
  /** What names the work, its volume included. */
  name: string;
  /** An explaining subtitle, which some editions leave out. */
  explanation: string;
}

export const isAdaptation = (name: string) => ADAPTATION.test(name);

const isNote = (part: string) => (EDITION_NOTE.test(part) || SHOP_NOTE.test(part)) && !isAdaptation(part);
const isExplanation = (part: string) => EXPLANATION.test(part) && !COMPANION.test(part);

/** Takes a title without its series suffix. */
export function titleKey(title: string, subtitle?: string | null): TitleKey {
  const [main = title, ...rest] = `${title.replace(/^(.+), (o|a|os|as|uma?|the)$/i, "$2 $1")}:${subtitle ?? ""}`
    .replace(/(?<=.)\(([^()]*)\)/g, (note, name: string) =>
      isCollection(name) && !isAdaptation(fold(name)) ? "" : note,
    )
    .replace(/(?<=\p{L})\+\+?|(?<=\p{L})#/gu, (sign) => ` ${sign === "#" ? "sharp" : "plus".repeat(sign.length)}`)
    .replace(/\$b /g, "")
    .replace(/&(?:amp;)?/g, " e ")
    .split(/[:\n()[\]]| \p{Pd} | \+ (?=brinde|marcador)/iu)
    .map(fold)
    .filter(Boolean);
  const parts = rest.flatMap((part) => (isNote(part) ? (part.match(VOLUME) ?? part.match(LAST_NUMBER) ?? []) : part));
  const explanation = isExplanation(parts.at(-1) ?? "") ? (parts.pop() ?? "") : "";
  const name = [main, ...parts]
    .join(" ")
    .replace(/^(?:o|a|os|as|the) /, "")
    .replace(VOLUME, (_, after?: string, before?: string) => volumeNumber(after ?? before ?? ""));
  return { name, explanation };
}

function volumeNumber(text: string): string {
  return ROMAN.includes(text) ? String(ROMAN.indexOf(text) + 1) : text.replace(/^0+\B/, "");
}
