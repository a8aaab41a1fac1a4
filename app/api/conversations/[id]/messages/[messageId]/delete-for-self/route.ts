import { messageParamsSchema } from "@/lib/schemas/messages";
import { createRouteHandler } from "@/lib/server/http/route-handler";
import { deleteMessageForSelf } from "@/lib/server/messaging/message-deletion";

export const DELETE = createRouteHandler({
  summary: "Delete a message for oneself",
  params: messageParamsSchema,
  handle: ({ session, params: { id, messageId } }) =>
    deleteMessageForSelf(session.userId, { conversationId: id, messageId }),
});
