declare module "../moderation/target-types" {
  interface Targets {
    quote: Wording;
  }
}

export default { quote: { name: "citação", removal: "Tirar a citação do ar" } };
