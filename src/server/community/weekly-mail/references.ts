import { exportedAs, type References } from "~/server/platform/references/rules";

export default { weekly_mails: { user_id: exportedAs("weeklyMail", "token") } } satisfies References;
