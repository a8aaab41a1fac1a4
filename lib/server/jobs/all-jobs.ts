import { authJobs } from "@/lib/server/auth/jobs";
import { digestJobs } from "@/lib/server/digest/jobs";
import { friendJobs } from "@/lib/server/friends/jobs";
import { imageJobs } from "@/lib/server/images/jobs";
import { locationJobs } from "@/lib/server/locations/jobs";
import { meetupJobs } from "@/lib/server/meetups/jobs";
import { messagingJobs } from "@/lib/server/messaging/jobs";
import { moderationJobs } from "@/lib/server/moderation/jobs";
import { userJobs } from "@/lib/server/users/jobs";
import type { ScheduledJob } from "./scheduler";

export const allJobs: ScheduledJob[] = [
  ...authJobs,
  ...digestJobs,
  ...friendJobs,
  ...imageJobs,
  ...locationJobs,
  ...meetupJobs,
  ...messagingJobs,
  ...moderationJobs,
  ...userJobs,
];
