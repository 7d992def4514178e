import { fold } from "~/common/text";

/** Enough to tell "Jacob e Wilhelm Grimm", who share a surname, from "Ziraldo e Mauricio de Sousa". */
const GIVEN_NAMES = new Set(
  `allan ana anne antonio arkady augusto barbara bill boris carlos charles chico chip cristiane dan daniel david eduardo
  eliardo elizabeth fabio fernando francisco gabriel george haroldo helena isabel jacob jakob james jan jane joao john
  jorge jose laura lucy luis luiz marcelo marcos maria mark mary michael paul paulo pedro peter renato ricardo richard
  robert roberto rose sarah stan stephen susan thomas vitor wilhelm will william`.split(/\s+/),
);

const isWhole = (side: string) =>
  /^\p{Lu}[^ ,]*[ ,]+(?:\S+ )*\p{Lu}/u.test(side.replace(/ (?:filho|neto|j[uú]nior|jr\.?)$/i, ""));

/**
 * The people in a text that joins them with "e", "com" or the like. "e" also joins one person's surnames ("Alberto da Costa
 * e Silva", "Cruz e Sousa"), so what follows it must be a whole name.
 */
export function splitJoinedNames(text: string, isNobody: (name: string) => boolean): string[] {
  const [first = "", ...rest] = text.replace(/^ ?e /, "").split(/ (e|E|y|com|and|AND|with|[&+]) /);
  const names = [first.trim()];
  for (let at = 0; at < rest.length; at += 2) {
    const [joint, name = "", previous = ""] = [rest[at], rest[at + 1]?.trim(), names.pop()];
    const followsOneWord = joint !== "E" && /^\p{Lu}\p{L}+$/u.test(previous) && isWhole(name) && !name.includes(",");
    const sharesSurname = followsOneWord && GIVEN_NAMES.has(fold(previous));
    const isInsideSurname = joint === "E" && name.includes(",") && !previous.includes(",");
    if (isNobody(name)) names.push(previous);
    else if (sharesSurname) names.push(`${previous} ${/(?:(?<= )d[aeo]s? )?\S+$/.exec(name)?.[0]}`, name);
    else if (
      joint === "&" ||
      joint === "+" ||
      followsOneWord ||
      (isWhole(previous) && isWhole(name) && !isInsideSurname)
    )
      names.push(previous, name);
    else names.push(`${previous} ${joint} ${name}`);
  }
  return names;
}
