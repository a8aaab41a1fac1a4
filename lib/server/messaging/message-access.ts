import { getDatabase } from "@/lib/db/client";
import { createNotFoundError, type HttpError } from "@/lib/server/http/http-error";
import { MESSAGE_COLUMNS, MESSAGE_JOINS, type MessageRow } from "./message-rows";
import { IS_MESSAGE_IN_HISTORY, IS_MESSAGE_VISIBLE, MEMBERSHIPS } from "./visibility";

export function createMessageNotFoundError(): HttpError {
  return createNotFoundError("Message not found.");
}

/** Ignores blocks, with which the sender must not be able to prevent a report. */
export async function requireReportableMessage(
  reporterId: number,
  messageId: number,
): Promise<MessageRow> {
  const [row] = await getDatabase().$queryRaw<MessageRow[]>`
    SELECT ${MESSAGE_COLUMNS}
    FROM ${MEMBERSHIPS} JOIN messages ON ${IS_MESSAGE_IN_HISTORY} ${MESSAGE_JOINS}
    WHERE members.user_id = ${reporterId} AND messages.id = ${messageId}`;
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
