enum ProjectStatus {
  WAITING_FOR_ACCEPTANCE
  PLEASE_AMEND_INFORMATION
  ACCEPTED
  VV_IN_TRANSITION
  VV_IN_REVIEW
  DECLINED

  @@map("project_status")
}

enum ImplementationStatus {
  inProduction
  inTest
  withoutServiceProvider

  @@map("implementation_status")
}

model Project {
  id                String        @id @db.Uuid
  documentId        Int           @unique @default(autoincrement()) @map("document_id")
  status            ProjectStatus
  ownerId           String        @map("owner_id") @db.Uuid
  ownerChangeId     String?       @map("owner_change_id") @db.Uuid
  successorId       String?       @map("successor_id") @db.Uuid
  approvedRequestId String?       @map("approved_request_id") @db.Uuid
  openRequestId     String?       @map("open_request_id") @db.Uuid
  approvedPurposes  String[]      @default([]) @map("approved_purposes")
  currentRequestId  String        @map("current_request_id") @db.Uuid
  name              String
  url               String
  organisationName  String        @map("organisation_name")
  ownerName         String        @map("owner_name")
  ownerEmail        String        @map("owner_email")
  purposes          String[]
  submittedAt       DateTime      @map("submitted_at") @db.Timestamptz(3)
  mailingList       String        @default("") @map("mailing_list")
  mailChoices       Json          @default("{}") @map("mail_choices")
  createdAt         DateTime      @default(now()) @map("created_at") @db.Timestamptz(3)

  implementationStatus ImplementationStatus @default(withoutServiceProvider) @map("implementation_status")

  @@map("projects")
}

model Draft {
  userId    String   @map("user_id") @db.Uuid
  form      String
  projectId String?  @map("project_id") @db.Uuid
  content   String
  savedAt   DateTime @updatedAt @map("saved_at") @db.Timestamptz(3)

  @@id([userId, form])
  @@map("drafts")
}

model HistoryEntry {
  id        Int      @id @default(autoincrement())
  type      String
  projectId String?  @map("project_id") @db.Uuid
  requestId String?  @map("request_id") @db.Uuid
  subject   String
  note      String   @default("")
  actorId   String?  @map("actor_id") @db.Uuid
  actorName String   @map("actor_name")
  createdAt DateTime @default(now()) @map("created_at") @db.Timestamptz(3)

  @@map("history_entries")
}
