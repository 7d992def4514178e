import { notExported, type References } from "../references/rules";

export default {
  tasks: { user_id: notExported("it is work under way, on data that is exported") },
} satisfies References;
