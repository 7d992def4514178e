declare module "../moderation/target-types" {
  interface Targets {
    book: Wording;
  }
}

export default { book: { name: "livro", removal: "Tirar o livro do catálogo" } };
