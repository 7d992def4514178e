const counting = (first: number, step: number, names: string) =>
  names.split(" ").flatMap((forms, at) => forms.split("/").map((form) => [form, first + at * step] as const));

const CARDINALS = new Map([
  ...counting(0, 1, "zero um/uma dois/duas tres quatro cinco seis sete oito nove dez onze doze treze catorze/quatorze"),
  ...counting(15, 1, "quinze dezesseis/dezasseis dezessete/dezassete dezoito dezenove/dezanove"),
  ...counting(20, 10, "vinte trinta quarenta cinquenta sessenta setenta oitenta noventa"),
  ...counting(100, 100, "cem/cento duzentos trezentos quatrocentos quinhentos seiscentos setecentos oitocentos"),
  ...counting(900, 100, "novecentos mil/thousand"),
  ...counting(1, 1, "one two three four five six seven eight nine ten eleven twelve thirteen fourteen fifteen"),
  ...counting(16, 1, "sixteen seventeen eighteen nineteen"),
  ...counting(20, 10, "twenty thirty forty fifty sixty seventy eighty ninety hundred"),
]);

const ROMAN_UNITS = ["", "i", "ii", "iii", "iv", "v", "vi", "vii", "viii", "ix"];
/** Up to XLIX. Above it, too many are words: "li", "mi", "mix". */
const ROMANS = ["", "x", "xx", "xxx", "xl"].flatMap((tens) => ROMAN_UNITS.map((units) => tens + units)).slice(1);
const ORDINALS = "primeiro segundo terceiro quarto quinto sexto setimo oitavo nono decimo";

const LONE_NUMBERS = new Map(
  [
    ROMANS.join(" "),
    ORDINALS,
    ORDINALS.replace(/o\b/g, "a"),
    "first second third fourth fifth sixth seventh eighth ninth tenth",
  ].flatMap((names) => counting(1, 1, names)),
);

const DIGITS = /^0*(\d{1,9})(?:[oa]|st|nd|rd|th)?$/;
const BEFORE_A_NUMBER = new Set(["livro", "volume", "vol", "parte", "tomo", "numero"]);

/** The number that starts at one of these folded words, in digits, and how many words it takes. */
export function numberAt(words: string[], start: number): { alias: string; length: number } | undefined {
  const first = words[start] ?? "";
  const lone = LONE_NUMBERS.get(first);
  if (lone) return { alias: String(lone), length: 1 };
  const digits = DIGITS.exec(first)?.[1];
  let value = digits ? Number(digits) : cardinal(first);
  if (value === undefined) return undefined;

  let end = start + 1;
  while (end < words.length) {
    const isLinked = words[end] === "e" || words[end] === "and";
    const longer: number | undefined = continued(value, words[isLinked ? end + 1 : end] ?? "", isLinked);
    if (longer === undefined) break;
    value = longer;
    end += isLinked ? 2 : 1;
  }
  const isArticle = value === 1 && first.startsWith("um") && !BEFORE_A_NUMBER.has(words[start - 1] ?? "");
  return isArticle ? undefined : { alias: String(value), length: end - start };
}

function continued(value: number, word: string, isLinked: boolean): number | undefined {
  // Folding leaves "20.000" as two words.
  if (!isLinked && value < 1000 && /^\d{3}$/.test(word)) return value * 1000 + Number(word);
  const next = cardinal(word);
  if (!next || !value) return undefined;
  if (!isLinked && value < next && (next === 1000 || word === "hundred")) return value * next;
  return value >= 20 && value % 10 ** String(next).length === 0 ? value + next : undefined;
}

function cardinal(word: string): number | undefined {
  return CARDINALS.get(word.endsWith("entas") ? word.replace(/as$/, "os") : word);
}
