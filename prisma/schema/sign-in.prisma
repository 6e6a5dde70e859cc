/// Someone who can sign in. Both identifiers are verified; a phone is kept as +44….
model User {
  id            String    @id @default(uuid(7))
  email         String?   @unique
  phone         String?   @unique
  firstName     String?
  lastName      String?
  /// Set by the first sign-in to the phone app.
  customerSince DateTime?
  lockedAt      DateTime?
  /// Their account is closed, and nothing here says who they were.
  erasedAt      DateTime?
  createdAt     DateTime  @default(now())

  profile       Profile?
  sessions      Session[]
  memberships   Membership[]
  customers     Customer[]
  businesses    Business[]
  engagements   Engagement[]
  notifications Notification[]
  tasks         Task[]
  deadlineNotes DeadlineNote[]
  appointments  Appointment[]
  messages      Message[]
}

enum Audience {
  staff
  customer
}

/// One signed-in browser or API client. Every token is stored as a hash.
model Session {
  id            String    @id @default(uuid(7))
  userId        String
  audience      Audience  @default(staff)
  practiceId    String?
  /// The browser's cookie.
  sessionToken  String    @unique
  bearerToken   String?   @unique
  bearerExpires DateTime?
  refreshToken  String?   @unique
  expires       DateTime
  userAgent     String?
  createdAt     DateTime  @default(now())
  lastSeenAt    DateTime  @default(now())

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId])
}

/// The one live code for an email or phone.
model VerificationToken {
  identifier String   @id
  token      String
  /// A hash of the value that only whoever asked for the code holds.
  binding    String
  wrongTries Int      @default(0)
  expires    DateTime
}

/// In the shape that rate-limiter-flexible expects.
model Throttle {
  key    String    @id
  points Int
  expire DateTime?

  @@index([expire])
}
