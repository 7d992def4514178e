import { z } from "zod";
import { edition } from "../books/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, text } from "../fields";
import { itemChanges } from "../library/inputs";
import { libraryItemDetail } from "../library/shapes";

const BAD_YEAR = "Informe o ano da edição com quatro dígitos.";
const optionalText = (label: string, max: number) =>
  text(label, max)
    .nullish()
    .transform((value) => value || undefined);

const editionInput = itemChanges.pick({ pages: true, minutes: true, format: true }).extend({
  title: optionalText("O título", 300),
  isbn: optionalText("O ISBN", 30),
  publisher: optionalText("A editora", 200),
  year: z.int(BAD_YEAR).min(1450, BAD_YEAR).max(2100, BAD_YEAR).nullish(),
  language: z
    .string()
    .regex(/^[a-z]{2,3}$/, "Escolha um idioma válido.")
    .nullish(),
  translator: optionalText("A tradução", 200),
  narrator: optionalText("A narração", 200),
});
export type EditionInput = z.output<typeof editionInput>;

export const ownEditionCalls = defineCalls({
  "PUT /books/:id/my-edition": {
    summary: "Says which edition the reader has. A book outside her library enters it as `to-read`",
    access: "user",
    params: idParams,
    body: z.object({ editionId: idInput }),
    response: z.object({ item: libraryItemDetail, wasShelved: z.boolean() }),
  },
  "POST /books/:id/editions": {
    summary: "As `my-edition`, from a description. An edition that the book lacks is added for this reader alone",
    access: "user",
    rateLimit: "post",
    params: idParams,
    body: editionInput,
    response: z.object({ edition, item: libraryItemDetail, wasShelved: z.boolean() }),
    status: 201,
  },
  "DELETE /books/:id/editions/:editionId": {
    summary: "Deletes an edition that the reader added. Her entry stays",
    access: "user",
    params: idParams.extend({ editionId: idInput }),
  },
});
