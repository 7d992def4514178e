import { fold } from "~/common/text";

/** Names that each language writes its own way. Goodreads exports the English one even for a Brazilian edition. */
const NAMES = [
  "Aristóteles, Aristotle",
  "Confúcio, Confucius",
  "Epicteto, Epictetus",
  "Epicuro, Epicurus",
  "Esopo, Aesop",
  "Ésquilo, Aeschylus",
  "Fiódor Dostoiévski, Fedor Dostoiévski, Feodor Dostoiévski",
  "Heródoto, Herodotus",
  "Hesíodo, Hesiod",
  "Homero, Homer",
  "Júlio Verne, Jules Verne",
  "Liev Tolstói, Leo Tolstoy, Leo Tolstói, Lev Tolstói, Leon Tolstói, Leão Tolstói",
  "Marco Aurélio, Marcus Aurelius",
  "Máximo Gorki, Maxim Gorky, Maksim Gorky, Maksim Górki",
  "Nicolau Maquiavel, Niccolò Machiavelli, Maquiavel",
  "Ovídio, Ovid",
  "Platão, Plato",
  "Plutarco, Plutarch",
  "Santo Agostinho, Augustine of Hippo, Agostinho de Hipona",
  "Suetônio, Suetonius",
  "Tomás de Aquino, Thomas Aquinas",
  "Tucídides, Thucydides",
  "Virgílio, Virgil",
];

/** From each folded form to the Brazilian one. */
export const TRANSLATED_NAMES = new Map(
  NAMES.flatMap((line) => {
    const [brazilian = "", ...others] = line.split(", ").map(fold);
    return others.map((other) => [other, brazilian]);
  }),
);
