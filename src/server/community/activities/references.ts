import { exportedAs, type References } from "~/server/platform/references/rules";

export default {
  activity_likes: { user_id: exportedAs("activityLikes", "status_at") },
  activity_answers: { user_id: exportedAs("activityAnswers", "status_at") },
} satisfies References;
