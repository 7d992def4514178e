import { defineCalls } from "../call";

export const firstStepsCalls = defineCalls({
  "DELETE /users/me/first-steps": { summary: "Stops offering the first steps, on every device", access: "user" },
});
