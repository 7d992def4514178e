// What each call answers to a visitor, another reader, an admin and the reader who owns the record, in that order.
export const OK = "2xx";
export const EVERYONE = [OK, OK, OK, OK];
export const READERS = [401, OK, OK, OK];
export const OWNER = [401, 404, 404, OK];
export const ADMINS = [401, 403, OK, 403];
/** Let in, then refused for what was sent. */
export const everyoneGets = (status) => [status, status, status, status];
export const readersGet = (status) => [401, status, status, status];

/** The writes with which a suspended reader protects herself, answers the decision or leaves. */
export const OPEN_WHILE_SUSPENDED = [
  "POST /notifications/read",
  "PUT /users/:id/block",
  "DELETE /users/:id/block",
  "POST /users/me/email-confirmation",
  "POST /users/me/two-step/setup",
  "POST /users/me/two-step",
  "POST /users/me/two-step/recovery-codes",
  "DELETE /users/me/two-step",
  "POST /reports",
  "POST /decisions/:id/appeal",
  "POST /subscription/me/refresh",
  "PATCH /subscription/:id/cancel",
  "POST /subscription/:id/withdraw",
  "DELETE /review-comments/:id",
  "DELETE /reviews/:id",
  "DELETE /users/me/sessions/:id",
  "DELETE /users/me/sessions",
  "DELETE /users/me",
  "POST /users/logout",
];

/**
 * One row a call: its key, its outcomes, and what to send (`id` and other path parameters, `query`, `body`).
 * A reader whom the owner blocked gets what another reader does, unless `ifBlocked` says otherwise. So does a suspended
 * one, except that her writes get 403, unless `ifSuspended` says otherwise.
 * Rows run in order on one site, so those that destroy something come late.
 */
export function accessTable(world) {
  const { owner, bystander, password, book, review, comment, item, list, file, picture } = world;
  const ofOwner = { id: owner.id };
  const explanation = "Explicação suficiente para a decisão.";
  const listed = (outcomes, ...keys) => keys.map((key) => [key, outcomes]);

  return [
    ...listed(EVERYONE, "GET /health", "GET /books/home", "GET /users/community", "GET /lists"),
    ...listed(EVERYONE, "GET /recommendations/weekly", "GET /subscription/plan"),
    ["GET /books/search", EVERYONE, { query: "q=dom" }],
    ["GET /books/search/filters", EVERYONE, { query: "q=dom" }],
    ["GET /books/category", EVERYONE, { query: "category=Clássicos" }],
    ["GET /books/buy", EVERYONE, { query: "isbn=8535932437" }],
    ["GET /books/buy-by-title", EVERYONE, { query: "title=Dom" }],
    ["GET /books/:id", EVERYONE, { id: book }],
    ["GET /books/:id/also-liked", EVERYONE, { id: book }],
    ["GET /authors/:slug", EVERYONE, { slug: "machado-de-assis" }],
    ["GET /legal/:document", EVERYONE, { document: "terms" }],
    ["GET /users/:id", EVERYONE, ofOwner],
    ["GET /reviews", EVERYONE, { query: `itemId=${book}` }],
    ["GET /reviews/:id", EVERYONE, { id: review, ifBlocked: 404 }],
    ["GET /review-comments", EVERYONE, { query: `reviewId=${review}`, ifBlocked: 404 }],
    ["POST /users/login", everyoneGets(401), { body: { email: owner.email, password: "senha errada" } }],
    ["POST /users/register", everyoneGets(400), { body: {} }],
    ["POST /users/forgot-password", everyoneGets(409), { body: { email: owner.email } }],
    ["POST /users/reset-password", everyoneGets(400), { body: { token: "x", password, confirmPassword: password } }],
    ["POST /users/confirm-email", everyoneGets(400), { body: { token: "x" } }],

    ...listed(
      READERS,
      "GET /users/myprofile",
      "GET /users/checkuseradmin",
      "GET /users/me/sessions",
      "GET /users/me/export",
    ),
    ...listed(READERS, "GET /users/me/two-step", "GET /blocks", "GET /feed", "GET /reports", "GET /decisions"),
    ...listed(READERS, "GET /notifications", "GET /notifications/unread", "POST /notifications/read"),
    ...listed(READERS, "GET /library-items", "GET /library-export", "GET /library-imports", "GET /reading-stats"),
    ...listed(READERS, "GET /recommendations/for-you", "GET /subscription/history", "GET /support/tickets"),
    ["GET /books/matches", READERS, { query: "title=Dom" }],
    ["GET /lists/choices", READERS, { query: `bookId=${book}` }],
    ["GET /year-in-review/:year", READERS, { year: 2026 }],
    ["PUT /reading-goals/:year", READERS, { year: 2026, body: { unit: "books", target: 12 } }],
    ["DELETE /reading-goals/:year", READERS, { year: 2026 }],
    ...["relationship", "followers", "following"].map((part) => [`GET /users/:id/${part}`, READERS, ofOwner]),
    ...["PUT /users/:id/follow", "DELETE /users/:id/follow", "PUT /users/:id/block", "DELETE /users/:id/block"].map(
      (key) => [key, READERS, { id: bystander.id }],
    ),
    ["PATCH /users", READERS, { body: { bio: "Leio no ônibus." } }],
    ["POST /users/me/email-confirmation", readersGet(409)],
    ["POST /users/me/two-step/setup", READERS, { body: { currentPassword: password } }],
    ...["POST /users/me/two-step", "POST /users/me/two-step/recovery-codes", "DELETE /users/me/two-step"].map((key) => [
      key,
      readersGet(400),
      { body: { currentPassword: password } },
    ]),
    ["POST /books", READERS, { body: { title: "Caderno do Rio", authors: "Autoria Independente" } }],
    ["POST /books/:id/cover-suggestions", READERS, { id: book, body: picture }],
    ["POST /library-items", READERS, { body: { bookId: book, status: "read" } }],
    ["POST /library-items/bulk", READERS, { body: { ids: [item], change: { addTag: "favoritos" } } }],
    ["POST /library-imports", READERS, { body: file }],
    ["POST /lists", READERS, { body: { title: "Para as férias" } }],
    ["POST /reviews", [401, OK, OK, 409], { body: { itemId: book, rating: 4, text: "Bom." } }],
    ["POST /review-comments", READERS, { body: { reviewId: review, text: "Concordo." }, ifBlocked: 403 }],
    ["PUT /reviews/:id/like", READERS, { id: review, ifBlocked: 403 }],
    ["DELETE /reviews/:id/like", READERS, { id: review }],
    ["POST /reports", READERS, { body: { targetType: "book", targetId: book, reason: "spam" } }],
    [
      "POST /support/tickets",
      EVERYONE,
      { body: { name: "Ana", email: "a@example.com", subject: "Ajuda", text: "Como faço?" } },
    ],

    ["GET /library-items/:id", OWNER, { id: item }],
    ["PATCH /library-items/:id", OWNER, { id: item, body: { status: "reading" } }],
    ["GET /library-imports/:id", OWNER, { id: world.shelfImport }],
    ["POST /library-imports/:id/confirm", OWNER, { id: world.shelfImport }],
    ["POST /library-imports/:id/undo", OWNER, { id: world.shelfImport }],
    ["GET /lists/:id", [404, 404, 404, OK], { id: list }],
    ["PATCH /lists/:id", OWNER, { id: list, body: { title: "Outro nome" } }],
    ["PUT /lists/:id/books/:bookId", OWNER, { id: list, bookId: book }],
    ["PATCH /lists/:id/books/:bookId", OWNER, { id: list, bookId: book, body: { position: 1 } }],
    ["DELETE /lists/:id/books/:bookId", OWNER, { id: list, bookId: book }],
    ["PATCH /reviews/:id", OWNER, { id: review, body: { rating: 3 } }],
    ["GET /support/tickets/:id", [404, 404, OK, OK], { id: world.ticket }],
    [
      "POST /support/tickets/:id/messages",
      [404, 404, 404, OK],
      { id: world.ticket, body: { text: "Mais um detalhe." } },
    ],
    ["POST /decisions/:id/appeal", OWNER, { id: world.decision, body: { text: explanation } }],
    ["GET /subscription/me", OWNER],
    ["POST /subscription/me/refresh", READERS],
    ["POST /payments/mercadopago/webhook", [401, 401, 401, 401], { query: "data.id=1", body: {} }],
    ["GET /subscription/:id/receipt", OWNER, { id: world.subscription }],
    ["POST /subscription", [401, OK, OK, 409], { body: { planType: "premium", emailPay: "a@example.com" } }],
    ["PATCH /subscription/:id/cancel", [401, 404, OK, OK], { id: world.subscription }],
    ["POST /subscription/:id/withdraw", OWNER, { id: world.subscription }],

    ...listed(ADMINS, "GET /users/admin/stats", "GET /users/admin", "GET /audit-log", "GET /subscription"),
    ...listed(
      ADMINS,
      "GET /reviews/admin",
      "GET /reviews/admin/stats",
      "GET /reports/admin",
      "GET /support/admin/tickets",
    ),
    ...listed(ADMINS, "GET /curation/books", "GET /curation/queue", "GET /curation/covers", "GET /curation/categories"),
    ...listed(ADMINS, "GET /moderation/appeals", "GET /moderation/suspensions", "GET /admin/imports"),
    ["GET /library-items/admin/:userId", ADMINS, { userId: owner.id }],
    ["GET /moderation/transparency", ADMINS, { query: "year=2026" }],
    ["GET /moderation/target", ADMINS, { query: `targetType=review&targetId=${review}` }],
    ["POST /moderation/appeals/:id/answer", ADMINS, { id: 1, body: { upheld: false, explanation } }],
    ["POST /reports/admin/:id/decision", ADMINS, { id: 1, body: { action: "dismiss", explanation } }],
    ["PATCH /users/admin/:id", ADMINS, { id: bystander.id, body: { bio: "Editada." } }],
    ["POST /users/admin/:id/reset-link", ADMINS, { id: bystander.id }],
    ["DELETE /users/admin/:id/sessions", ADMINS, { id: bystander.id }],
    ["DELETE /users/admin/:id/two-step", [401, 403, 409, 403], { id: bystander.id }],
    [
      "POST /moderation/decisions",
      ADMINS,
      { body: { targetType: "profile", targetId: bystander.id, action: "suspend", explanation } },
    ],
    ["POST /support/admin/tickets/:id/replies", ADMINS, { id: world.ticket, body: { text: "Resolvido." } }],
    ["POST /support/admin/tickets/:id/close", ADMINS, { id: world.ticket }],
    ["POST /admin/imports", ADMINS, { body: file }],
    ["GET /admin/imports/:id", ADMINS, { id: 1 }],
    ["GET /admin/imports/:id/progress", ADMINS, { id: 1 }],
    ["DELETE /admin/imports/:id", ADMINS, { id: 1 }],
    ["POST /admin/imports/:id/confirm", [401, 403, 404, 403], { id: 1 }],
    ["POST /curation/books", ADMINS, { body: { title: "Helena" } }],
    ["GET /curation/books/:id", ADMINS, { id: book }],
    ["PATCH /curation/books/:id", ADMINS, { id: book, body: { pages: 208 } }],
    ["POST /curation/books/:id/merge", ADMINS, { id: world.duplicate, body: { intoId: book } }],
    ["POST /curation/book-decisions", ADMINS, { body: { ids: [book], decision: "approve" } }],
    ["POST /curation/cover-decisions", ADMINS, { body: { ids: ["1"], decision: "reject" } }],
    ["PUT /curation/categories/home", ADMINS, { body: { ids: ["1"] } }],

    ["DELETE /review-comments/:id", [401, 404, OK, 404], { id: comment }],
    ["DELETE /reviews/admin/:id", ADMINS, { id: world.otherReview }],
    ["DELETE /reviews/:id", OWNER, { id: review }],
    ["DELETE /library-items/:id", OWNER, { id: item }],
    ["DELETE /lists/:id", OWNER, { id: list }],
    ["DELETE /users/me/sessions/:id", OWNER, { id: world.spareSession }],
    ["DELETE /users/me/sessions", READERS],
    ["DELETE /users/me", readersGet(400), { body: { currentPassword: "senha errada" } }],
    ["POST /users/logout", READERS],
  ];
}
