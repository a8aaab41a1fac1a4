import { Prisma } from "@/lib/db/client";
import {
  buildBlockCondition,
  buildFriendshipCondition,
} from "@/lib/server/friends/relationship-conditions";
import { buildListedAttendeeCondition } from "@/lib/server/meetups/meetup-conditions";

/** The FROM item that provides `members` and `conversations` to the SQL in this file. */
export const MEMBERSHIPS = Prisma.sql`
  conversation_members AS members
  JOIN conversations ON conversations.id = members.conversation_id`;

/** True when `messages` was sent after `members` joined, and they have not deleted it. */
export const IS_MESSAGE_IN_HISTORY = Prisma.sql`
  messages.conversation_id = members.conversation_id
  AND messages.id > members.cleared_message_id
  AND NOT EXISTS (
    SELECT FROM hidden_messages AS hidden
    WHERE hidden.conversation_id = messages.conversation_id AND hidden.message_id = messages.id
      AND hidden.user_id = members.user_id)`;

/** True unless a block hides the sender from `members`, which it never does in a DIRECT chat. */
export function buildVisibleSenderCondition(senderId: number | Prisma.Sql): Prisma.Sql {
  return Prisma.sql`(conversations.kind = 'DIRECT'
    OR NOT ${buildBlockCondition(Prisma.sql`members.user_id`, senderId)})`;
}

/** True when `members` may see `messages`. */
export const IS_MESSAGE_VISIBLE = Prisma.sql`
  ${IS_MESSAGE_IN_HISTORY} AND ${buildVisibleSenderCondition(Prisma.sql`messages.sender_id`)}`;

/** True when `members` may know that `participants`, another member, is in the conversation. */
export const IS_PARTICIPANT_LISTED = Prisma.sql`(conversations.kind <> 'MEETUP'
  OR ${buildListedAttendeeCondition(Prisma.sql`members.user_id`, Prisma.sql`participants.user_id`)})`;

/** True when `messages` is unread for `members`, who has read up to `lastReadMessageId`. */
export function buildUnreadCondition(
  lastReadMessageId: Prisma.Sql = Prisma.sql`members.last_read_message_id`,
): Prisma.Sql {
  return Prisma.sql`
    ${IS_MESSAGE_VISIBLE} AND messages.id > ${lastReadMessageId}
    AND messages.sender_id <> members.user_id AND NOT messages.is_unsent`;
}

/** The ReadOnlyReason of `members`, or null when they may send. */
export const READ_ONLY_REASON = Prisma.sql`
  CASE
    WHEN conversations.kind <> 'DIRECT' THEN NULL
    WHEN conversations.first_user_id IS NULL OR conversations.second_user_id IS NULL
      THEN 'USER_DELETED'
    ELSE (
      SELECT CASE
        WHEN EXISTS (SELECT FROM blocks WHERE blocker_id = members.user_id AND blocked_id = peer.id)
          THEN 'BLOCKED_BY_ME'
        WHEN NOT ${buildFriendshipCondition(Prisma.sql`members.user_id`, Prisma.sql`peer.id`)}
          THEN 'NOT_FRIENDS'
        WHEN peer.suspended_at IS NOT NULL THEN 'USER_UNAVAILABLE'
      END
      FROM users AS peer
      WHERE peer.id = CASE members.user_id
        WHEN conversations.first_user_id THEN conversations.second_user_id
        ELSE conversations.first_user_id
      END)
  END`;
