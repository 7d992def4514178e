import { exportedByHook, type References } from "~/server/platform/references/rules";

export default {
  follows: { follower_id: exportedByHook, followed_id: exportedByHook },
} satisfies References;
