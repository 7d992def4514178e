declare module "../moderation/target-types" {
  interface Targets {
    review: Wording;
    comment: Wording;
  }
}

export default {
  review: { name: "review", removal: "Remover a review" },
  comment: { name: "comentário", removal: "Remover o comentário" },
};
