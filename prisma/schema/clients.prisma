enum CustomerStatus {
  awaiting
  active
  ended
}

/// One practice's record of a person, so its edits never reach another practice.
model Customer {
  id                  String         @id @default(uuid(7))
  practiceId          String
  userId              String?
  status              CustomerStatus
  firstName           String?
  lastName            String?
  identifier          String
  /// What staff have asked a customer with a login to change their identifier to.
  requestedIdentifier String?
  endedAt             DateTime?
  /// What they are to their business, such as Director.
  role                String?
  addressLine1        String?
  addressLine2        String?
  city                String?
  postcode            String?
  createdAt           DateTime       @default(now())

  practice     Practice           @relation(fields: [practiceId], references: [id])
  user         User?              @relation(fields: [userId], references: [id])
  businesses   CustomerBusiness[]
  invitation   Invitation?
  appointments Appointment[]
  threads      Thread[]
  questions    Question[]
  sharedBooks  Engagement[]

  @@index([practiceId, identifier])
  @@index([userId])
}

model CustomerBusiness {
  customerId String
  businessId Int

  customer Customer @relation(fields: [customerId], references: [id], onDelete: Cascade)
  business Business @relation(fields: [businessId], references: [id], onDelete: Cascade)

  @@id([customerId, businessId])
  @@index([businessId])
}

enum BusinessKind {
  limited_company
  sole_trader
  landlord
  individual
}

/// One set of books. Its keeper is the one user or practice that created it.
model Business {
  id                      Int          @id @default(autoincrement())
  keeperUserId            String?
  keeperPracticeId        String?
  kind                    BusinessKind
  name                    String
  companyNumber           String?
  utr                     String?
  incorporationDay        String?
  /// MM-DD.
  yearEnd                 String?
  firstYearEnd            String?
  /// The periods in which the year end moved, as `start/end` with spaces between.
  changeovers             String?
  dormant                 Boolean      @default(false)
  payeReference           String?
  accountsOfficeReference String?
  /// The last day of the next confirmation statement's review period.
  confirmationDay         String?
  contactEmail            String?
  contactPhone            String?
  addressLine1            String?
  addressLine2            String?
  city                    String?
  postcode                String?
  countryCode             String       @default("GB")
  logoId                  String?      @unique
  /// Opening balances are struck at the start of this day. Earlier rows are never posted.
  booksStartDay           String?
  lockedThrough           String?
  /// The fixed-asset register keeps the ledger depreciated to this day.
  depreciatedThrough      String?
  /// Its keeper has been erased. Only then will the database delete its journals.
  erasedAt                DateTime?
  createdAt               DateTime     @default(now())
  updatedAt               DateTime     @updatedAt

  keeperUser       User?              @relation(fields: [keeperUserId], references: [id])
  keeperPractice   Practice?          @relation(fields: [keeperPracticeId], references: [id])
  customers        CustomerBusiness[]
  engagements      Engagement[]
  vatRegistrations VatRegistration[]
  accounts         Account[]
  imports          Import[]
  layouts          RememberedLayout[]
  transactions     Transaction[]
  journals         Journal[]
  fixedAssets      FixedAsset[]
  accruals         Accrual[]
  dividends        Dividend[]
  companyRegister  CompanyRegister?
  lockChanges      LockChange[]
  documents        Document[]

  @@index([keeperUserId])
}

/// The one row that opens a business's books to a practice. The practice's working material hangs on it.
model Engagement {
  id            String    @id @default(uuid(7))
  practiceId    String
  businessId    Int
  /// When the practice took the client on. Deadlines before it are not the practice's.
  startDay      String
  /// A list of the services in the domain's `Service`.
  services      Json
  responsibleId String?
  notes         String?
  /// Shown as Inactive, and out of the working lists. The books still open.
  archivedAt    DateTime?
  /// The books are closed to the practice.
  endedAt       DateTime?
  /// The customer who opened their own books to the practice. Its filings stay under them when the books close.
  sharedById    String?
  /// Triggers raise it on any change to it, its business, their VAT registrations or what else deadlines rest on.
  revision      Int       @default(0)

  practice      Practice       @relation(fields: [practiceId], references: [id])
  business      Business       @relation(fields: [businessId], references: [id], onDelete: Cascade)
  responsible   User?          @relation(fields: [responsibleId], references: [id])
  sharedBy      Customer?      @relation(fields: [sharedById], references: [id])
  filings       Filing[]
  tasks         Task[]
  deadlineNotes DeadlineNote[]
  payrollScheme PayrollScheme?
  employees     Employee[]
  payRuns       PayRun[]
  rules         Rule[]
  reviews       Review[]
  dismissals    Dismissal[]
  questions     Question[]

  @@unique([practiceId, businessId])
  @@index([businessId])
  @@index([sharedById])
}
