enum TransactionKind {
  bank
  entry
  receipt
  invoice
  bill
}

enum TransactionStatus {
  pending
  processing
  completed
  cancelled
  /// Shows and posts through the row that it is matched to.
  matched
  /// Kept for its fingerprint, so that a re-import doesn't bring it back.
  deleted
}

enum Flow {
  income
  expense
  transfer
}

/// What people see. Approving one posts a journal.
model Transaction {
  /// What a `DayDigest` knows it by. Unlike SQLite's own rowid, it is never changed or used again.
  serial        Int               @id @default(autoincrement())
  id            String            @unique
  businessId    Int
  kind          TransactionKind
  status        TransactionStatus
  /// Where the money moved: a bank, card or cash account, or debtors or creditors if unpaid.
  accountId     Int
  day           String
  /// The day that counts for VAT, where it isn't `day`.
  taxPoint      String?
  dueDay        String?
  description   String
  payee         String?
  reference     String?
  invoiceNumber String?
  paymentMethod String?
  note          String?
  /// Money out is negative.
  amountPence   Int
  /// What the bank kept, already taken off the amount.
  feePence      Int               @default(0)
  /// These six follow from the splits, and are kept here so that lists and tiles need no join.
  flow          Flow
  categoryId    Int?
  vatCode       VatCode?
  incomePence   Int
  expensePence  Int
  vatPence      Int               @default(0)
  importId      Int?
  fingerprint   String?
  /// The bank's balance after this line.
  balancePence  Int?
  /// The description as imported, kept by a trigger once someone edits it.
  bankWording   String?
  enteredById   String?
  enteredAt     DateTime?
  /// When a person chose its coding, rather than accepting a suggestion.
  chosenAt      DateTime?
  /// Goes up with each change, so that a stale edit can be refused.
  version       Int               @default(1)

  business     Business          @relation(fields: [businessId], references: [id])
  account      Account           @relation(fields: [accountId], references: [id])
  import       Import?           @relation(fields: [importId], references: [id])
  splits       Split[]           @relation("Split")
  allocations  Split[]           @relation("Allocation")
  matchAsLine  Match?            @relation("MatchedLine")
  matches      Match[]           @relation("MatchedRecord")
  mismatches   Mismatch[]        @relation("MismatchedOne")
  mismatchedBy Mismatch[]        @relation("MismatchedOther")
  entryKey     EntryKey?
  journals     Journal[]
  documents    Document[]
  receipt      ConfirmedReceipt?
  threads      Thread[]
  review       Review?
  questions    Question[]

  @@unique([accountId, fingerprint])
  @@index([businessId, status, day, id], map: "Transaction_list_idx")
  @@index([businessId, day], map: "Transaction_typed_idx", where: raw("kind <> 'bank'"))
  @@index([businessId, chosenAt], map: "Transaction_chosen_idx", where: raw("chosenAt IS NOT NULL"))
}

/// One day's transactions of one status, so that a list can be totalled and searched without reading them all.
model DayDigest {
  businessId   Int
  day          String
  status       TransactionStatus
  transactions Int
  incomePence  Int
  expensePence Int
  vatPence     Int
  /// Two lines for each transaction: its searchable words, then its serial, income, expense and VAT.
  wording      String

  @@id([businessId, day, status])
  @@index([businessId, day, status, transactions, incomePence, expensePence, vatPence], map: "DayDigest_totals_idx")
}

/// A day whose transactions the write in hand has changed. Deleting it makes that day's digests again.
model StaleDay {
  businessId Int
  day        String

  @@id([businessId, day])
}

/// The part of a transaction that belongs to one account.
model Split {
  id            Int     @id @default(autoincrement())
  transactionId String
  accountId     Int
  /// Signed like the transaction, as is the VAT.
  amountPence   Int
  vatCode       VatCode
  /// In hundredths of a per cent.
  vatRate       Int
  vatPence      Int
  /// Makes this split an allocation: that much of the payment settles this invoice or bill.
  allocatedToId String?

  transaction Transaction  @relation("Split", fields: [transactionId], references: [id], onDelete: Cascade)
  allocatedTo Transaction? @relation("Allocation", fields: [allocatedToId], references: [id], onDelete: Restrict)
  account     Account      @relation(fields: [accountId], references: [id])

  @@index([transactionId])
  @@index([allocatedToId])
  @@index([accountId])
}

/// Says that two rows are the same money. The line, usually the bank's, hides behind the record.
model Match {
  lineId          String  @id
  recordId        String
  /// Where the record stood, if it has taken the bank's account and day.
  formerAccountId Int?
  formerDay       String?
  /// A list of the documents that moved from the line to the record.
  documentIds     Json?

  line   Transaction @relation("MatchedLine", fields: [lineId], references: [id], onDelete: Cascade)
  record Transaction @relation("MatchedRecord", fields: [recordId], references: [id])

  @@index([recordId])
}

/// Says that two rows which look alike are separate payments.
model Mismatch {
  oneId   String
  otherId String

  one   Transaction @relation("MismatchedOne", fields: [oneId], references: [id], onDelete: Cascade)
  other Transaction @relation("MismatchedOther", fields: [otherId], references: [id], onDelete: Cascade)

  @@id([oneId, otherId])
  @@index([otherId])
}

/// The key that a caller sent with a new transaction, so that sending it again adds nothing.
model EntryKey {
  businessId    Int
  key           String
  /// A hash of the request.
  digest        String
  transactionId String @unique

  transaction Transaction @relation(fields: [transactionId], references: [id], onDelete: Cascade)

  @@id([businessId, key])
}
