model Practice {
  id           String   @id @default(uuid(7))
  /// Null until an Owner names it.
  name         String?
  addressLine1 String?
  addressLine2 String?
  city         String?
  postcode     String?
  logoId       String?
  /// The operator erased it. Only then will the database delete its audit trail.
  erasedAt     DateTime?
  createdAt    DateTime @default(now())

  memberships  Membership[]
  invitations  Invitation[]
  customers    Customer[]
  businesses   Business[]
  engagements  Engagement[]
  hmrcGrant    HmrcGrant?
  tasks        Task[]
  appointments Appointment[]
  threads      Thread[]
  rules        Rule[]
}

enum TeamRole {
  owner
  staff
}

model Membership {
  practiceId String
  userId     String
  role       TeamRole
  createdAt  DateTime @default(now())

  practice      Practice       @relation(fields: [practiceId], references: [id])
  user          User           @relation(fields: [userId], references: [id])
  readReminders ReadReminder[]

  @@id([practiceId, userId])
  @@index([userId])
}

/// Into the team (`role`) or into a client's books (`customerId`). Only someone signed in with
/// the identifier can accept it, so a forwarded mail lets nobody in.
model Invitation {
  id         String    @id @default(uuid(7))
  practiceId String
  identifier String
  role       TeamRole?
  customerId String?   @unique
  expires    DateTime
  createdAt  DateTime  @default(now())

  practice Practice  @relation(fields: [practiceId], references: [id])
  customer Customer? @relation(fields: [customerId], references: [id], onDelete: Cascade)

  @@index([identifier])
  @@index([practiceId])
}

/// Append-only, and without foreign keys so that it outlives what it describes.
model AuditEvent {
  id         Int      @id @default(autoincrement())
  at         DateTime @default(now())
  userId     String?
  actorName  String
  practiceId String?
  businessId Int?
  customerId String?
  action     String
  summary    String

  @@index([practiceId])
  @@index([businessId])
  @@index([customerId])
}

model Notification {
  id         String    @id @default(uuid(7))
  practiceId String
  userId     String
  title      String
  message    String
  href       String
  createdAt  DateTime  @default(now())
  readAt     DateTime?

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId, practiceId, id])
}

/// An upload. Its bytes are in the data folder, under its id.
model StoredFile {
  id        String   @id
  /// The practice, or else the user, whose storage it counts against.
  ownerId   String
  name      String
  type      String
  bytes     Int
  createdAt DateTime @default(now())

  documents  Document[]
  attachment MessageAttachment?

  @@index([ownerId, bytes])
}
