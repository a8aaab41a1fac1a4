import { getDatabase, Prisma } from "@/lib/db/client";
import { type ColumnSet, queryColumnar } from "@/lib/db/columnar-query";
import { getImageUrl } from "@/lib/domain/image-url";
import { DELETED_USER_NAME } from "@/lib/domain/user-name";
import type { CountResponse, SharingMode } from "@/lib/schemas/common";
import type { Conversation, ParticipantUser } from "@/lib/schemas/conversations";
import { buildBlockCondition } from "@/lib/server/friends/relationship-conditions";
import type { UserSummaryRow } from "@/lib/server/users/user-summary";
import { buildMemberCondition, createConversationNotFoundError } from "./membership";
import { buildPreview, PREVIEW_COLUMNS, PREVIEW_JOIN, type PreviewRow } from "./previews";
import { IS_PARTICIPANT_LISTED, MEMBERSHIPS, READ_ONLY_REASON } from "./visibility";

interface ParticipantRow extends UserSummaryRow {
  sharingMode: SharingMode;
  isGloballyVisible: boolean;
  lastReadMessageId: number;
  isBlockedOrSuspended: boolean;
}

type ConversationRow = PreviewRow &
  Pick<
    Conversation,
    "kind" | "name" | "ownerId" | "isMuted" | "lastReadMessageId" | "readOnlyReason"
  > & { participants: ParticipantRow[] };

const COLUMN_SET: ColumnSet<ConversationRow> = {
  conversationId: true,
  userId: true,
  lastMessageId: true,
  lastMessageSenderId: true,
  lastMessageContent: true,
  updatedAt: true,
  unreadCount: true,
  kind: true,
  name: true,
  ownerId: true,
  isMuted: true,
  lastReadMessageId: true,
  readOnlyReason: true,
  participants: true,
};

/** Every read-only chat withholds the other person's state, so that a block is not detectable. */
function isStateWithheld(row: ConversationRow, participant: ParticipantRow): boolean {
  if (participant.id === row.userId) return false;
  return participant.isBlockedOrSuspended || row.readOnlyReason !== null;
}

function buildParticipantUser(row: ConversationRow, participant: ParticipantRow): ParticipantUser {
  const sharingMode = isStateWithheld(row, participant) ? "PRIVATE" : participant.sharingMode;
  return {
    id: participant.id,
    userName: participant.userName,
    avatarUrl: getImageUrl(participant.avatarImageId),
    sharingMode,
    actualPrivacyStatus: sharingMode.toLowerCase() as Lowercase<SharingMode>,
    isGloballyVisible: sharingMode !== "PRIVATE" && participant.isGloballyVisible,
  };
}

function getSeenMessageId(row: ConversationRow): number {
  const peer = row.kind === "DIRECT" && row.participants.find(({ id }) => id !== row.userId);
  return peer && !isStateWithheld(row, peer) ? peer.lastReadMessageId : 0;
}

function buildConversation(row: ConversationRow): Conversation {
  return {
    id: row.conversationId,
    kind: row.kind,
    name: row.readOnlyReason === "USER_DELETED" ? DELETED_USER_NAME : row.name,
    isGroup: row.kind === "GROUP" || row.kind === "MEETUP",
    participants: row.participants.map((participant) => ({
      user: buildParticipantUser(row, participant),
    })),
    groupAvatarUrl: null,
    groupPrivacyStatus: "public",
    ownerId: row.ownerId,
    isMuted: row.isMuted,
    readOnlyReason: row.readOnlyReason,
    lastReadMessageId: row.lastReadMessageId,
    seenMessageId: getSeenMessageId(row),
    ...buildPreview(row),
  };
}

async function queryConversations(condition: Prisma.Sql): Promise<Conversation[]> {
  const query = Prisma.sql`
    SELECT ${PREVIEW_COLUMNS}, conversations.kind::text, conversations.name,
      conversations.owner_id AS "ownerId", members.is_muted AS "isMuted",
      members.last_read_message_id AS "lastReadMessageId", ${READ_ONLY_REASON} AS "readOnlyReason",
      (
        SELECT json_agg(json_build_object(
          'id', users.id, 'userName', users.user_name, 'avatarImageId', users.avatar_image_id,
          'sharingMode', users.location_sharing_mode, 'isGloballyVisible', users.is_globally_visible,
          'lastReadMessageId', participants.last_read_message_id,
          'isBlockedOrSuspended', users.suspended_at IS NOT NULL
            OR ${buildBlockCondition(Prisma.sql`members.user_id`, Prisma.sql`users.id`)}
        ) ORDER BY participants.joined_at, users.id)
        FROM conversation_members AS participants JOIN users ON users.id = participants.user_id
        WHERE participants.conversation_id = conversations.id AND ${IS_PARTICIPANT_LISTED}
      ) AS participants
    FROM ${MEMBERSHIPS} ${PREVIEW_JOIN}
    WHERE ${condition}
    ORDER BY "updatedAt" DESC, conversations.id DESC`;
  return (await queryColumnar<ConversationRow>(query, COLUMN_SET)).map(buildConversation);
}

export function listConversations(userId: number): Promise<Conversation[]> {
  return queryConversations(Prisma.sql`members.user_id = ${userId} AND NOT members.is_hidden`);
}

export async function getConversation(
  userId: number,
  conversationId: number,
): Promise<Conversation> {
  const [conversation] = await queryConversations(buildMemberCondition({ conversationId, userId }));
  if (!conversation) throw createConversationNotFoundError();
  return conversation;
}

/** Muted conversations do not count. */
export async function countUnreadMessages(userId: number): Promise<CountResponse> {
  const [total] = await getDatabase().$queryRaw<[CountResponse]>`
    SELECT coalesce(sum(unread_count), 0)::int AS count FROM conversation_members
    WHERE user_id = ${userId} AND NOT is_muted`;
  return total;
}
