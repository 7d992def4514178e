import { formOf } from "~/server/testing/forms";

/** One entry as a Brazilian Kindle writes it. */
export function entry(at, text, { kind = "Seu destaque", book = "Dom Casmurro (Assis, Machado de)", day = 12 } = {}) {
  const details = `- ${kind} ou posição ${at} | Adicionado: quinta-feira, ${day} de outubro de 2023 18:50:01`;
  return `\ufeff${book}\r\n${details}\r\n\r\n${text}\r\n==========\r\n`;
}

export const clippingsForm = (entries) => formOf({ file: new File(entries, "My Clippings.txt") });
