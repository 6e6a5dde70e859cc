import { compact } from "es-toolkit";
import type { Business } from "@/generated/prisma/client";
import type { Db } from "@/lib/platform/database/client";

const NAMELESS = {
  name: "Closed account",
  keeperUserId: null,
  companyNumber: null,
  utr: null,
  incorporationDay: null,
  payeReference: null,
  accountsOfficeReference: null,
  contactEmail: null,
  contactPhone: null,
  addressLine1: null,
  addressLine2: null,
  city: null,
  postcode: null,
  logoId: null,
};

/** No practice can open these once the books are gone, and they name employees and payees. */
async function eraseWorkingPapers(db: Db, businessId: number): Promise<void> {
  const theirs = { where: { engagement: { businessId } } };
  await db.payslip.deleteMany({ where: { run: theirs.where } });
  await db.payRun.deleteMany(theirs);
  await db.employee.deleteMany(theirs);
  await db.payrollScheme.deleteMany(theirs);
  await db.rule.deleteMany(theirs);
  await db.dismissal.deleteMany(theirs);
  await db.deadlineNote.deleteMany(theirs);
  // A practice keeps its filings, for as long as it is there to want them.
  await db.filing.deleteMany({
    where: { engagement: { businessId, practice: { erasedAt: { not: null } } } },
  });
}

/**
 * Erases a whole set of books, which is the only way that a journal is ever deleted. A nameless row
 * stays, since a practice's own filings and tasks hang on it. Gives the files that are left unused.
 */
export async function eraseBooks(db: Db, { id: businessId, logoId }: Business): Promise<string[]> {
  const theirs = { where: { businessId } };
  const documents = await db.document.findMany({ ...theirs, select: { fileId: true } });
  await db.business.update({ where: { id: businessId }, data: { ...NAMELESS, erasedAt: new Date() } });

  // Reversals and payments point at other rows of their own tables.
  await db.$executeRaw`PRAGMA defer_foreign_keys = ON`;
  await db.vatLine.deleteMany(theirs);
  await db.journalLine.deleteMany({ where: { account: { businessId } } });
  await db.journal.deleteMany(theirs);
  await db.document.deleteMany(theirs);
  await db.match.deleteMany({ where: { record: { businessId } } });
  await db.transaction.deleteMany(theirs);
  await db.statement.deleteMany({ where: { account: { businessId } } });
  await db.reconciliation.deleteMany({ where: { account: { businessId } } });
  await db.import.deleteMany(theirs);
  await db.rememberedLayout.deleteMany(theirs);
  await db.account.deleteMany(theirs);
  await db.dividend.deleteMany(theirs);
  await db.companyRegister.deleteMany(theirs);
  await db.lockChange.deleteMany(theirs);
  await db.vatRegistration.deleteMany(theirs);
  await eraseWorkingPapers(db, businessId);
  await db.auditEvent.deleteMany({ where: { businessId, practiceId: null } });
  return compact([logoId, ...documents.map(({ fileId }) => fileId)]);
}
