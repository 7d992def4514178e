declare module "../moderation/target-types" {
  interface Targets {
    club: Wording;
    clubPost: Wording;
  }
}

export default {
  club: { name: "clube", removal: "Tirar o clube do ar" },
  clubPost: { name: "comentário de clube", removal: "Remover o comentário do clube" },
};
