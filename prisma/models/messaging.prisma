enum ConversationKind {
  DIRECT
  SELF
  GROUP
  MEETUP

  @@map("conversation_kind")
}

model Conversation {
  id           Int              @id @default(autoincrement())
  kind         ConversationKind
  name         String?
  ownerId      Int?             @map("owner_id")
  firstUserId  Int?             @map("first_user_id")
  secondUserId Int?             @map("second_user_id")
  revision     Int              @default(0)

  members  ConversationMember[]
  messages Message[]

  @@unique([firstUserId, secondUserId])
  @@map("conversations")
}

model ConversationMember {
  conversationId    Int      @map("conversation_id")
  userId            Int      @map("user_id")
  joinedAt          DateTime @default(dbgenerated("statement_timestamp()")) @map("joined_at") @db.Timestamptz(3)
  clearedMessageId  Int      @default(0) @map("cleared_message_id")
  lastReadMessageId Int      @default(0) @map("last_read_message_id")
  lastMessageId     Int?     @map("last_message_id")
  unreadCount       Int      @default(0) @map("unread_count")
  isHidden          Boolean  @default(false) @map("is_hidden")
  isMuted           Boolean  @default(false) @map("is_muted")

  conversation Conversation @relation(fields: [conversationId], references: [id], onDelete: Cascade)
  user         User         @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@id([conversationId, userId])
  @@map("conversation_members")
}

model Message {
  id             Int      @default(autoincrement())
  conversationId Int      @map("conversation_id")
  senderId       Int      @map("sender_id")
  senderSequence Int?     @map("sender_sequence")
  tempId         String?  @map("temp_id")
  content        String
  imageId        Int?     @map("image_id")
  isEdited       Boolean  @default(false) @map("is_edited")
  isUnsent       Boolean  @default(false) @map("is_unsent")
  createdAt      DateTime @default(dbgenerated("statement_timestamp()")) @map("created_at") @db.Timestamptz(3)
  updatedAt      DateTime @default(dbgenerated("statement_timestamp()")) @map("updated_at") @db.Timestamptz(3)

  conversation Conversation @relation(fields: [conversationId], references: [id], onDelete: Cascade)
  sender       User         @relation(fields: [senderId], references: [id], onDelete: Cascade)
  image        Image?       @relation(fields: [imageId], references: [id])

  @@id([conversationId, id])
  @@map("messages")
}

model HiddenMessage {
  conversationId Int @map("conversation_id")
  messageId      Int @map("message_id")
  userId         Int @map("user_id")

  @@id([conversationId, messageId, userId])
  @@map("hidden_messages")
}

model MessageCounter {
  userId    Int @id @map("user_id")
  sentCount Int @map("sent_count")

  @@map("message_counters")
}
