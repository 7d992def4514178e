// What fictional readers do on the site that write-released-data.js saves. Every private text holds "sigilo".
import sharp from "sharp";

export const PASSWORD = "marcador de página";

export async function liveIn(clientOf) {
  const accounts = {};
  const cast = { visitor: clientOf() };
  for (const name of ["admin", "ana", "bia", "caio", "davi", "eva"]) {
    const form = {
      name: `${name} (fictícia)`,
      email: `${name}@example.com`,
      password: PASSWORD,
      confirmPassword: PASSWORD,
    };
    const { token, user } = await cast.visitor("POST", name === "admin" ? "/users/login" : "/users/register", form);
    accounts[name] = { id: user._id, token };
    cast[name] = Object.assign(clientOf(token), { id: user._id });
  }
  const books = await addBooks(cast);
  await read(cast, books);
  await talk(cast, books);
  await payAndAsk(cast);
  await cast.eva("DELETE", "/users/me", { currentPassword: PASSWORD });
  const answers = await lookAround(cast, books);
  const libraryExport = await cast.ana("GET", "/library-export");
  // Last, so that the site stops in the middle of it.
  const rows = Array.from({ length: 400 }, (_, n) => `Caderno ${n},Autora Fictícia`);
  const cutImportId = await importShelf(cast.caio, ["Title,Author", ...rows]);
  return { accounts, answers, libraryExport, cutImportId };
}

async function addBooks({ admin, ana }) {
  const add = async (fields) => idOf(await admin("POST", "/curation/books", fields));
  const machado = { authors: ["Machado de Assis"], categories: ["Romance"] };
  const casmurro = await add({
    ...machado,
    title: "Dom Casmurro",
    isbns: ["9788582850350", "9788535932430"],
    publisher: "Editora Fictícia",
    year: 1899,
    pages: 256,
    description: "Bento relembra a vida.",
    cover: await picture("navy"),
  });
  const twin = await add({ ...machado, title: "Casmurro (bolso)" });
  await admin("POST", `/curation/books/${twin}/merge`, { intoId: casmurro });
  const iracema = await add({ title: "Iracema", subtitle: "Lenda do Ceará", authors: ["José de Alencar"], pages: 120 });
  const cortico = await add({ title: "O Cortiço", authors: ["Aluísio Azevedo"] });
  const unlisted = idOf(
    await ana("POST", "/books", { title: "Diário em sigilo", authors: ["Autora Fictícia"], status: "to-read" }),
  );
  return { casmurro, twin, iracema, cortico, unlisted };
}

async function read({ ana, bia }, { casmurro, iracema, cortico }) {
  const shelve = async (reader, bookId, status, changes) => {
    const id = idOf(await reader("POST", "/library-items", { bookId, status }));
    await reader("PATCH", `/library-items/${id}`, changes);
  };
  const readings = [2019, 2024].map((year) => ({
    outcome: "finished",
    startedOn: `${year}-03-01`,
    finishedOn: `${year}-03-20`,
  }));
  await shelve(ana, casmurro, "read", {
    readings,
    note: 'Em sigilo: "ação", 📚\nsegunda linha',
    tags: ["sigilo", "clássicos"],
  });
  await shelve(ana, iracema, "reading", { pages: 140, progress: { unit: "page", value: 42 } });
  await shelve(ana, cortico, "abandoned", { rating: 1 });
  await importShelf(ana, [
    "Title,Author,My Rating,Exclusive Shelf,Date Read,My Review",
    "Ubirajara,José de Alencar,3,read,2024/05/02,Opinião em sigilo",
  ]);
  await ana("PUT", "/reading-goals/2024", { unit: "books", target: 12 });
  await ana("PATCH", "/users", { bio: "Leio de tudo.", image: await picture("teal") });
  await bia("PATCH", "/users", { bio: "Só para quem é de casa.", membersOnly: true, sharesActivity: true });
  await shelve(bia, iracema, "read", { note: "Nota de outra leitora, em sigilo" });
}

async function talk({ admin, ana, bia, caio, davi, eva }, { casmurro, iracema }) {
  const review = async (reader, itemId, rating, text) =>
    idOf(await reader("POST", "/reviews", { itemId, rating, text }));
  const moderate = (targetType, targetId, action) =>
    admin("POST", "/moderation/decisions", { targetType, targetId, action, explanation: "Fere as regras da casa." });
  const reviewId = await review(ana, casmurro, 5, "Relido com gosto. ||Ninguém sabe.||");
  await review(bia, casmurro, 4, "Narrador suspeito.");
  await review(davi, casmurro, 1, "De conta suspensa, em sigilo.");
  await review(eva, casmurro, 2, "De conta excluída, em sigilo.");
  await moderate("review", await review(bia, iracema, 1, "Removida, em sigilo."), "remove");
  await bia("PUT", `/reviews/${reviewId}/like`);
  await bia("POST", "/review-comments", { reviewId, text: "Concordo." });
  await davi("POST", "/review-comments", { reviewId, text: "Comentário suspenso, em sigilo." });
  await moderate("profile", davi.id, "suspend");
  await bia("PUT", `/users/${ana.id}/follow`);
  await caio("PUT", `/users/${ana.id}/follow`);
  await ana("PUT", `/users/${bia.id}/follow`);
  await bia("PUT", `/users/${caio.id}/block`);
  const listId = idOf(await ana("POST", "/lists", { title: "Para começar", isPublic: true, bookId: iracema }));
  await ana("PUT", `/lists/${listId}/books/${casmurro}`);
  await ana("POST", "/lists", { title: "Lista em sigilo", isPublic: false, bookId: casmurro });
}

async function payAndAsk({ admin, ana }) {
  const { subscription } = await ana("POST", "/subscription", { emailPay: "sigilo@example.com" });
  await ana("POST", `/payments/simulator/${subscription._id}`, { event: "approve" });
  const ticketId = idOf(await ana("POST", "/support/tickets", { subject: "Dúvida", text: "Uma pergunta em sigilo." }));
  await admin("POST", `/support/admin/tickets/${ticketId}/replies`, { text: "Uma resposta em sigilo." });
}

async function lookAround(cast, books) {
  const shared = [
    ...Object.values(books).map((id) => `/books/${id}`),
    ...["ana", "bia", "davi", "eva"].map((name) => `/users/${cast[name].id}`),
    ...[`/reviews?itemId=${books.casmurro}`, "/review-comments?reviewId=1", "/lists/1", "/lists/2"],
    ...["/books/search?q=casmurro", "/authors/machado-de-assis", "/library-items/1", "/support/tickets/1"],
  ];
  const own = ["/users/myprofile", "/library-items", "/notifications", "/feed", "/blocks", "/decisions"];
  const entries = [2, 3, 4, 5].map((id) => `/library-items/${id}`);
  const paths = {
    visitor: shared,
    caio: [...shared, "/feed"],
    bia: own,
    ana: [...shared, ...own, ...entries, "/reading-stats?year=2024", "/subscription/me", "/library-imports"],
    admin: ["/users/admin", "/audit-log", "/moderation/suspensions"],
  };
  const answers = [];
  for (const [asker, list] of Object.entries(paths)) {
    for (const path of list) {
      const answer = await cast[asker]("GET", path).then(
        (body) => ({ status: 200, body }),
        ({ status }) => ({ status }),
      );
      answers.push({ asker, path, ...answer });
    }
  }
  return answers;
}

async function importShelf(reader, lines) {
  const { _id } = await reader("POST", "/library-imports", { file: new File([lines.join("\n")], "estante.csv") });
  await reader("POST", `/library-imports/${_id}/confirm`, { publishReviews: false });
  return _id;
}

async function picture(background) {
  const image = sharp({ create: { width: 300, height: 450, channels: 3, background } });
  return new File([await image.png().toBuffer()], "imagem.png", { type: "image/png" });
}

const idOf = (answer) =>
  answer._id ?? answer.id ?? answer.bookId ?? idOf(Object.values(answer).find((value) => value instanceof Object));
