declare module "../moderation/target-types" {
  interface Targets {
    diary: Wording;
    answer: Wording;
  }
}

export default {
  diary: { name: "registro de diário", removal: "Tirar o registro do ar" },
  answer: { name: "resposta", removal: "Tirar a resposta do ar" },
};
