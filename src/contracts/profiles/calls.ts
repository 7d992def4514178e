import { z } from "zod";
import { COMMUNITY_PAGE, PHOTO_MAX_BYTES } from "../accounts/limits";
import {
  account,
  bioInput,
  confirmsPassword,
  currentPasswordInput,
  emailInput,
  nameInput,
  newPasswordInput,
  searchInput,
  unlessBlank,
} from "../accounts/shapes";
import { defineCalls } from "../call";
import { idParams, optionalChoice, pageFields, paging, seenText, yesOrNo } from "../fields";
import { bookFace } from "../shelves/shapes";
import { HANDLE_MAX, HANDLE_MIN, SHELF_VISIBILITIES } from "./limits";
import { member, preview, profile } from "./shapes";
import { THEME_NAMES } from "./themes";

const badLength = `O @ deve ter de ${HANDLE_MIN} a ${HANDLE_MAX} caracteres.`;

const handleInput = z
  .string()
  .overwrite((typed) => typed.trim().replace(/^@/, "").toLowerCase())
  .min(HANDLE_MIN, { error: badLength, abort: true })
  .max(HANDLE_MAX, { error: badLength, abort: true })
  .regex(/^\w+([.-]\w+)*$/, "No @, use letras sem acento, números e _. Ponto e hífen só valem no meio.");

const profileEdit = z
  .object({
    name: unlessBlank(nameInput),
    email: unlessBlank(emailInput),
    bio: unlessBlank(bioInput),
    seenBio: seenText,
    password: unlessBlank(newPasswordInput),
    confirmPassword: z.string("Confirme a senha.").optional(),
    currentPassword: unlessBlank(currentPasswordInput),
    removeBio: yesOrNo,
    removeImage: yesOrNo,
    handle: unlessBlank(handleInput),
    removeHandle: yesOrNo,
    shelfVisibility: optionalChoice(SHELF_VISIBILITIES),
    theme: optionalChoice(THEME_NAMES),
    membersOnly: yesOrNo,
    sharesActivity: yesOrNo,
    publicRatings: yesOrNo,
  })
  .refine(...confirmsPassword("As senhas não conferem."));
export type ProfileEdit = z.output<typeof profileEdit>;

export const profileCalls = defineCalls({
  "GET /users/community": {
    summary: "Readers whose name holds every word of `q`, newest first",
    access: "public",
    cached: true,
    rateLimit: "search",
    query: z.object({
      q: searchInput,
      sort: optionalChoice(["recent"]),
      books: optionalChoice(["1"]).describe("Adds a few of the books that each reader shows"),
      ...paging(COMMUNITY_PAGE.size, COMMUNITY_PAGE.max),
    }),
    response: z.object({ users: z.array(member.extend({ books: z.array(bookFace).optional() })), ...pageFields }),
  },
  "GET /users/:id": {
    summary: "A profile. One that is for members only answers a visitor 401",
    access: "public",
    cached: true,
    params: idParams,
    query: preview,
    response: profile,
  },
  "GET /handles/:handle": {
    summary: "The profile of the reader with this handle",
    access: "public",
    cached: true,
    params: z.object({ handle: z.string() }),
    response: profile,
  },
  "PATCH /users": {
    summary: "Edit the own profile. Blank fields stay as they are; a new e-mail or password needs `currentPassword`",
    access: "user",
    rateLimit: "upload",
    upload: { field: "image", maxBytes: PHOTO_MAX_BYTES, tooLarge: "A foto pode ter no máximo 5 MB." },
    whileSuspended: true,
    body: profileEdit,
    response: z.object({ user: account }),
  },
});
