-- DropIndex
DROP INDEX "Transaction_list_idx";

-- CreateTable
CREATE TABLE "DayDigest" (
    "businessId" INTEGER NOT NULL,
    "day" TEXT NOT NULL,
    "status" TEXT NOT NULL,
    "transactions" INTEGER NOT NULL,
    "incomePence" INTEGER NOT NULL,
    "expensePence" INTEGER NOT NULL,
    "vatPence" INTEGER NOT NULL,
    "wording" TEXT NOT NULL,

    PRIMARY KEY ("businessId", "day", "status")
);

-- CreateTable
CREATE TABLE "StaleDay" (
    "businessId" INTEGER NOT NULL,
    "day" TEXT NOT NULL,

    PRIMARY KEY ("businessId", "day")
);

-- CreateIndex
CREATE INDEX "Transaction_list_idx" ON "Transaction"("businessId", "status", "day", "id");

-- CreateIndex
CREATE INDEX "DayDigest_totals_idx" ON "DayDigest"("businessId", "day", "status", "transactions", "incomePence", "expensePence", "vatPence");

CREATE TRIGGER changed_transaction_stales_its_days
AFTER UPDATE OF "businessId", "day", "status", "incomePence", "expensePence", "vatPence",
  "description", "reference", "payee", "invoiceNumber" ON "Transaction"
BEGIN
  INSERT INTO "StaleDay" VALUES (OLD."businessId", OLD."day") ON CONFLICT DO NOTHING;
  INSERT INTO "StaleDay" VALUES (NEW."businessId", NEW."day") ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER deleted_transaction_stales_its_day AFTER DELETE ON "Transaction"
BEGIN INSERT INTO "StaleDay" VALUES (OLD."businessId", OLD."day") ON CONFLICT DO NOTHING; END;

CREATE TRIGGER stale_day_is_digested AFTER DELETE ON "StaleDay"
BEGIN
  DELETE FROM "DayDigest" WHERE "businessId" = OLD."businessId" AND "day" = OLD."day";
  -- A search stops at a NUL, so format() leaves those out.
  INSERT INTO "DayDigest"
  SELECT OLD."businessId", OLD."day", "status", count(*), sum("incomePence"), sum("expensePence"), sum("vatPence"),
    group_concat(format('%s %s %s %s', "description", "payee", "reference", "invoiceNumber"))
  FROM "Transaction"
  WHERE "businessId" = OLD."businessId" AND "day" = OLD."day"
    AND "status" IN ('cancelled', 'completed', 'pending', 'processing')
  GROUP BY "status";
END;

INSERT INTO "StaleDay" SELECT DISTINCT "businessId", "day" FROM "Transaction";
DELETE FROM "StaleDay";
