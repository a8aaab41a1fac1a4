import { getDatabase, Prisma, type QueryExecutor } from "@/lib/db/client";
import { createNotFoundError, type HttpError } from "@/lib/server/http/http-error";
import { MESSAGE_COLUMNS, MESSAGE_JOINS, type MessageRow } from "./message-rows";
import { IS_MESSAGE_IN_HISTORY, IS_MESSAGE_VISIBLE, MEMBERSHIPS } from "./visibility";

interface MessageLookup {
  messageId: number;
  /** Defaults to all of the viewer's conversations. */
  conversationId?: number;
  /** For reports, which the sender must not be able to prevent with a block. */
  includeBlockedSenders?: boolean;
}

export function createMessageNotFoundError(): HttpError {
  return createNotFoundError("Message not found.");
}

export async function requireVisibleMessage(
  executor: QueryExecutor,
  viewerId: number,
  { messageId, conversationId, includeBlockedSenders }: MessageLookup,
): Promise<MessageRow> {
  const isVisible = includeBlockedSenders ? IS_MESSAGE_IN_HISTORY : IS_MESSAGE_VISIBLE;
  const [row] = await executor.$queryRaw<MessageRow[]>`
    SELECT ${MESSAGE_COLUMNS}
    FROM ${MEMBERSHIPS} JOIN messages ON ${isVisible} ${MESSAGE_JOINS}
    WHERE members.user_id = ${viewerId} AND messages.id = ${messageId}
      ${conversationId ? Prisma.sql`AND conversations.id = ${conversationId}` : Prisma.empty}`;
  if (!row) throw createMessageNotFoundError();
  return row;
}

export async function canViewMessageImage(viewerId: number, imageId: number): Promise<boolean> {
  const rows = await getDatabase().$queryRaw<unknown[]>`
    SELECT messages.id FROM ${MEMBERSHIPS} JOIN messages ON ${IS_MESSAGE_VISIBLE}
    WHERE members.user_id = ${viewerId} AND messages.image_id = ${imageId}
    LIMIT 1`;
  return rows.length > 0;
}
