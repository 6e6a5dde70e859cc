ALTER TABLE "Practice" ADD COLUMN "erasedAt" DATETIME;

-- An event belongs to its practice, or else its books, or else its user, and goes only when that is erased.
DROP TRIGGER audit_event_is_never_deleted;
CREATE TRIGGER audit_event_is_never_deleted BEFORE DELETE ON "AuditEvent"
WHEN CASE
  WHEN OLD."practiceId" IS NOT NULL THEN (SELECT "erasedAt" FROM "Practice" WHERE "id" = OLD."practiceId")
  WHEN OLD."businessId" IS NOT NULL THEN (SELECT "erasedAt" FROM "Business" WHERE "id" = OLD."businessId")
  ELSE (SELECT "erasedAt" FROM "User" WHERE "id" = OLD."userId")
END IS NULL
BEGIN SELECT RAISE(ABORT, 'The audit trail cannot be changed'); END;
