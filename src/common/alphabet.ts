/** Compares texts as a Brazilian reader sorts them, with "2" before "10". */
export const alphabetically = new Intl.Collator("pt-BR", { numeric: true }).compare;
