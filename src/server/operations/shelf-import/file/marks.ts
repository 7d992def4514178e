import { countCharacters, fold } from "~/common/text";
import { BORROWER_LIMIT, type Mark } from "~/contracts/library/limits";
import type { Marks } from "~/contracts/library/shapes";
import { readText } from "~/server/operations/files/cells";
import type { ShelfRow } from "../shelf-row";
import type { Row } from "./columns";
import { dateIn, quoted, type RowContext } from "./row-context";
import { isNo, isYes, WISHED } from "./shelves";

/** Folded names, and whole ones: "favoritos da minha mãe" and "not owned" are only tags. */
const SHELF_NAMES: Record<Mark, RegExp[]> = {
  favourite: [
    /^(?:my |all time )?(?:favou?rites?|faves?|favs?)(?: books)?$/,
    /^(?:meus |livros )?(?:favorit|preferid)[oa]s?(?: da vida)?$/,
  ],
  owned: [/^(?:owned(?: books)?|(?:books )?i own|own(?: it)?|(?:livros que )?(?:eu )?(?:tenho|possuo))$/],
  wished: [WISHED, /^(?:wished|(?:want )?to buy|desejos?|(?:quero|para|pra) comprar)$/],
  lent: [/^(?:(?:lent|loaned)(?: out)?|on loan|emprestei|(?:livros )?emprestad[oa]s?)$/],
};

/** From the columns and the shelves that mean them. In our own export a tag is only a tag. */
export function readMarks(row: Row, tags: string[], context: RowContext): Pick<ShelfRow, "marks" | "loanShelves"> {
  const shelves = context.isOwn ? row.get("ownMarks").split(",") : tags;
  const shelvesOf = (mark: Mark) => shelves.filter((name) => SHELF_NAMES[mark].some((kind) => kind.test(fold(name))));
  const has = (mark: Mark) => shelvesOf(mark).length > 0 || row.all(mark).some(isTicked);
  return {
    marks: {
      isFavourite: has("favourite"),
      isOwned: has("owned") || (!context.isOwn && isInLibraryThingLibrary(row)),
      isWished: has("wished"),
      loan: readLoan(row, has("lent"), context),
    },
    loanShelves: context.isOwn ? [] : shelvesOf("lent"),
  };
}

/** A yes, a tick, or a number of copies. */
function isTicked(cell: string): boolean {
  return isYes(cell) || /^(?:[1-9]\d*(?:[.,]0+)?|[✓✔✅☑❤♥★⭐]\ufe0f?)$/u.test(cell);
}

/** There, the books that one does not have go in other collections. */
function isInLibraryThingLibrary(row: Row): boolean {
  const collections = row.all("tags").join();
  return (
    /(?:^|,)\s*(?:your library|sua biblioteca)\s*(?:,|$)/i.test(collections) && !/unowned|wishlist/i.test(collections)
  );
}

function readLoan(row: Row, isMarked: boolean, context: RowContext): Marks["loan"] {
  const [lent, status] = [readText(row.get("lent")), fold(row.get("loanStatus"))];
  const isBack = status ? /returned|checked in|devolvid/.test(status) : /[1-9]/.test(row.get("returnedOn"));
  if (isBack || isNo(lent)) return null;

  // Under "Emprestado", people write a yes, a name or a day.
  const [name, day] = isTicked(lent) ? ["", ""] : /^\d/.test(lent) ? ["", lent] : [lent, ""];
  const to = ((context.isOwn ? row.get("lentTo") : readText(row.get("lentTo"))) || name).replace(/\s+/g, " ");
  const since = dateIn(row.get("lentSince") || day, context);
  if (!isMarked && !to && !since) return null;
  if (countCharacters(to) <= BORROWER_LIMIT) return { to: to || null, since };
  context.warn(`O nome ${quoted(to)} passa de ${BORROWER_LIMIT} caracteres e ficou de fora do empréstimo.`);
  return { to: null, since };
}
