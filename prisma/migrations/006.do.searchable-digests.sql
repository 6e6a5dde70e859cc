DROP TRIGGER stale_day_is_digested;

-- RedefineTables
PRAGMA defer_foreign_keys=ON;
PRAGMA foreign_keys=OFF;
CREATE TABLE "new_Transaction" (
    "serial" INTEGER NOT NULL PRIMARY KEY AUTOINCREMENT,
    "id" TEXT NOT NULL,
    "businessId" INTEGER NOT NULL,
    "kind" TEXT NOT NULL,
    "status" TEXT NOT NULL,
    "accountId" INTEGER NOT NULL,
    "day" TEXT NOT NULL,
    "taxPoint" TEXT,
    "dueDay" TEXT,
    "description" TEXT NOT NULL,
    "payee" TEXT,
    "reference" TEXT,
    "invoiceNumber" TEXT,
    "paymentMethod" TEXT,
    "note" TEXT,
    "amountPence" INTEGER NOT NULL,
    "feePence" INTEGER NOT NULL DEFAULT 0,
    "flow" TEXT NOT NULL,
    "categoryId" INTEGER,
    "vatCode" TEXT,
    "incomePence" INTEGER NOT NULL,
    "expensePence" INTEGER NOT NULL,
    "vatPence" INTEGER NOT NULL DEFAULT 0,
    "importId" INTEGER,
    "fingerprint" TEXT,
    "balancePence" INTEGER,
    "bankWording" TEXT,
    "enteredById" TEXT,
    "enteredAt" DATETIME,
    "chosenAt" DATETIME,
    "version" INTEGER NOT NULL DEFAULT 1,
    CONSTRAINT "Transaction_businessId_fkey" FOREIGN KEY ("businessId") REFERENCES "Business" ("id") ON DELETE RESTRICT ON UPDATE CASCADE,
    CONSTRAINT "Transaction_accountId_fkey" FOREIGN KEY ("accountId") REFERENCES "Account" ("id") ON DELETE RESTRICT ON UPDATE CASCADE,
    CONSTRAINT "Transaction_importId_fkey" FOREIGN KEY ("importId") REFERENCES "Import" ("id") ON DELETE SET NULL ON UPDATE CASCADE
);
INSERT INTO "new_Transaction" ("accountId", "amountPence", "balancePence", "bankWording", "businessId", "categoryId", "chosenAt", "day", "description", "dueDay", "enteredAt", "enteredById", "expensePence", "feePence", "fingerprint", "flow", "id", "importId", "incomePence", "invoiceNumber", "kind", "note", "payee", "paymentMethod", "reference", "status", "taxPoint", "vatCode", "vatPence", "version") SELECT "accountId", "amountPence", "balancePence", "bankWording", "businessId", "categoryId", "chosenAt", "day", "description", "dueDay", "enteredAt", "enteredById", "expensePence", "feePence", "fingerprint", "flow", "id", "importId", "incomePence", "invoiceNumber", "kind", "note", "payee", "paymentMethod", "reference", "status", "taxPoint", "vatCode", "vatPence", "version" FROM "Transaction";
DROP TABLE "Transaction";
ALTER TABLE "new_Transaction" RENAME TO "Transaction";
CREATE UNIQUE INDEX "Transaction_id_key" ON "Transaction"("id");
CREATE INDEX "Transaction_list_idx" ON "Transaction"("businessId", "status", "day", "id");
CREATE INDEX "Transaction_typed_idx" ON "Transaction"("businessId", "day") WHERE kind <> 'bank';
CREATE INDEX "Transaction_chosen_idx" ON "Transaction"("businessId", "chosenAt") WHERE chosenAt IS NOT NULL;
CREATE UNIQUE INDEX "Transaction_accountId_fingerprint_key" ON "Transaction"("accountId", "fingerprint");
PRAGMA foreign_keys=ON;
PRAGMA defer_foreign_keys=OFF;
CREATE TRIGGER "Transaction_keeps_bank_wording" AFTER UPDATE OF "description" ON "Transaction"
WHEN OLD."fingerprint" IS NOT NULL AND OLD."bankWording" IS NULL AND NEW."description" <> OLD."description"
BEGIN
  UPDATE "Transaction" SET "bankWording" = OLD."description" WHERE "id" = OLD."id";
END;

CREATE TRIGGER changed_transaction_stales_its_days
AFTER UPDATE OF "businessId", "day", "status", "incomePence", "expensePence", "vatPence",
  "description", "reference", "payee", "invoiceNumber" ON "Transaction"
BEGIN
  INSERT INTO "StaleDay" VALUES (OLD."businessId", OLD."day") ON CONFLICT DO NOTHING;
  INSERT INTO "StaleDay" VALUES (NEW."businessId", NEW."day") ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER deleted_transaction_stales_its_day AFTER DELETE ON "Transaction"
BEGIN INSERT INTO "StaleDay" VALUES (OLD."businessId", OLD."day") ON CONFLICT DO NOTHING; END;

CREATE TRIGGER new_match_stales_its_day AFTER INSERT ON "Match"
BEGIN
  INSERT INTO "StaleDay" SELECT "businessId", "day" FROM "Transaction" WHERE "id" = NEW."recordId"
  ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER ended_match_stales_its_day AFTER DELETE ON "Match"
BEGIN
  INSERT INTO "StaleDay" SELECT "businessId", "day" FROM "Transaction" WHERE "id" = OLD."recordId"
  ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER stale_day_is_digested AFTER DELETE ON "StaleDay"
BEGIN
  DELETE FROM "DayDigest" WHERE "businessId" = OLD."businessId" AND "day" = OLD."day";
  -- A line of words starts with a space, so that it can't be taken for a line of figures.
  INSERT INTO "DayDigest"
  SELECT OLD."businessId", OLD."day", "status", count(*), sum("incomePence"), sum("expensePence"), sum("vatPence"),
    group_concat(
      replace(concat_ws(char(31), ' ', "description", "payee", "reference", "invoiceNumber", "bankWording",
        iif("kind" = 'bank', NULL, (
          SELECT group_concat(line."description", char(31)) FROM "Match" JOIN "Transaction" line ON line."id" = "lineId"
          WHERE "recordId" = item."id"))), char(10), ' ')
      || format('%s%d %d %d %d', char(10), "serial", "incomePence", "expensePence", "vatPence"),
      char(10))
  FROM "Transaction" item
  WHERE "businessId" = OLD."businessId" AND "day" = OLD."day"
    AND "status" IN ('cancelled', 'completed', 'pending', 'processing')
  GROUP BY "status";
END;

INSERT INTO "StaleDay" SELECT DISTINCT "businessId", "day" FROM "DayDigest" WHERE TRUE ON CONFLICT DO NOTHING;
DELETE FROM "StaleDay";
