import type { moderationCalls } from "~/contracts/moderation/calls";
import type { TargetType } from "~/contracts/moderation/target-types";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof moderationCalls>();

export interface Target {
  targetType: TargetType;
  targetId: string;
}
