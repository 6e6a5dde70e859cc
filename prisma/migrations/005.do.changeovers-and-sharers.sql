ALTER TABLE "Business" ADD COLUMN "changeovers" TEXT;

ALTER TABLE "Engagement" ADD COLUMN "sharedById" TEXT REFERENCES "Customer" ("id") ON DELETE SET NULL ON UPDATE CASCADE;
CREATE INDEX "Engagement_sharedById_idx" ON "Engagement"("sharedById");

-- Only the audit trail still says who shared books that have closed. Erased books were kept by
-- whoever closed their account in the same write.
UPDATE "Engagement" SET "sharedById" = (
  SELECT "customerId" FROM "AuditEvent"
  WHERE "practiceId" = "Engagement"."practiceId" AND "action" = 'link.accepted' AND "userId" = coalesce(
    "Business"."keeperUserId",
    (SELECT "userId" FROM "AuditEvent" WHERE "action" = 'account.closed' AND "at" >= "Business"."erasedAt" ORDER BY "id")
  )
  ORDER BY "id" DESC
)
FROM "Business" WHERE "Business"."id" = "businessId" AND "keeperPracticeId" IS NULL;
