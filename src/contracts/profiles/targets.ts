declare module "../moderation/target-types" {
  interface Targets {
    profile: Wording;
  }
}

export default { profile: { name: "perfil", removal: "Remover a bio" } };
