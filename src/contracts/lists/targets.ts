declare module "../moderation/target-types" {
  interface Targets {
    list: Wording;
  }
}

export default { list: { name: "lista", removal: "Tirar a lista do ar" } };
