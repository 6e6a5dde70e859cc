import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { changeVatRegistrationCall } from "@/lib/contracts/companies";
import type { VatTermsFields } from "@/lib/contracts/company-fields";
import { formatDay, type Period } from "@/lib/domain/day";
import { Refusal } from "@/lib/domain/refusal";
import {
  deregisterAfter,
  refuseChangeTo,
  registerFrom,
  type VatTerms,
} from "@/lib/domain/vat/change-registration";
import { VAT_NUMBER_MESSAGES } from "@/lib/domain/vat/number";
import { VAT_SCHEME_LABELS, VAT_STAGGER_LABELS, type VatRegistration } from "@/lib/domain/vat/registration";
import { counted } from "@/lib/domain/wording";
import type { Actor } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";
import { anyOf } from "@/lib/platform/database/sql";
import { changeBooks, type Ledger } from "../books/change";
import { openToEdit } from "./access";
import { recordCompanyChange } from "./record-change";
import { crossingRegistration, reworkVat } from "./rework-vat";
import { getCompany } from "./views";

type VatChange = InputOf<typeof changeVatRegistrationCall>;

/** Whatever is left out carries on from the latest spell. */
export function termsAsked(change: VatTermsFields, latest?: VatRegistration): VatTerms {
  const number = change.vat_registration_number ?? latest?.number;
  if (!number) throw new Refusal(VAT_NUMBER_MESSAGES.required, "invalid");
  const scheme = change.scheme ?? latest?.scheme ?? "standard";
  const stagger = change.stagger ?? latest?.stagger ?? "march";
  if (scheme !== "flat_rate") return { number, scheme, stagger, flatRate: null };

  const flatRate = change.flat_rate_percent ? Math.round(change.flat_rate_percent * 100) : latest?.flatRate;
  if (!flatRate) throw new Refusal("Choose a sector or enter the flat rate", "invalid");
  return { number, scheme, stagger, flatRate };
}

function spellsAfter(spells: readonly VatRegistration[], change: VatChange): VatRegistration[] {
  const { action, date = null } = change;
  if (action === "remove") return [];
  if (action === "deregister" && date) return deregisterAfter(spells, date);
  const terms = termsAsked(change, spells.at(-1));
  if (action === "change" && date) return registerFrom(spells, date, terms);
  return [{ ...terms, startDay: date, endDay: null }];
}

function describe(latest?: VatRegistration): string {
  if (!latest) return "not registered";
  if (latest.endDay) return `deregistered after ${formatDay(latest.endDay)}`;
  const terms = `${latest.number}; ${VAT_SCHEME_LABELS[latest.scheme]}; ${VAT_STAGGER_LABELS[latest.stagger]}`;
  return latest.startDay ? `${terms}; from ${formatDay(latest.startDay)}` : terms;
}

/** Returns worked out from these books, by any practice. One prepared elsewhere has no figures. */
async function periodsReturned({ db, businessId }: Ledger): Promise<Period[]> {
  const filings = await db.filing.findMany({
    where: { engagement: { businessId }, kind: "vat", stage: { in: ["finalised", "filed"] } },
    orderBy: { periodEnd: "asc" },
  });
  return filings
    .filter(({ figures }) => figures)
    .map((each) => ({ start: each.periodStart, end: each.periodEnd }));
}

async function bringBooksIntoLine(
  ledger: Ledger,
  before: readonly VatRegistration[],
  agreed?: boolean,
): Promise<void> {
  const crossing = await crossingRegistration(ledger, before);
  if (crossing.length === 0) return;
  const rows = counted(crossing.length, "transaction");
  if (!agreed) {
    throw new Refusal(`This changes the VAT on ${rows} already in the books.`, "declined", {
      rework: crossing.length,
    });
  }
  await reworkVat(ledger, crossing);
  await ledger.audit("transactions.reworked", `Worked out the VAT on ${rows} afresh`);
}

/** Call it just before a first registration is stored, or its returns would never show among the deadlines. */
export async function takeOnVatReturns(db: Db, businessIds: readonly number[]): Promise<void> {
  await db.$executeRaw`UPDATE Engagement SET services = json_insert(services, '$[#]', 'vat')
    WHERE businessId IN ${anyOf(businessIds)}
      AND businessId NOT IN (SELECT businessId FROM VatRegistration)
      AND 'vat' NOT IN (SELECT value FROM json_each(services))`;
}

export async function changeVatRegistration(
  actor: Actor,
  change: VatChange,
): Promise<OutputOf<typeof changeVatRegistrationCall>> {
  const books = await openToEdit(actor, change.pk);
  await changeBooks(books, async (ledger) => {
    const { db, businessId, vatRegistrations } = ledger;
    const before = vatRegistrations.toSorted((one, other) =>
      (one.startDay ?? "").localeCompare(other.startDay ?? ""),
    );
    const after = spellsAfter(before, change);
    refuseChangeTo(await periodsReturned(ledger), before, after);

    if (after.length > 0) await takeOnVatReturns(db, [businessId]);
    await db.vatRegistration.deleteMany({ where: { businessId } });
    await db.vatRegistration.createMany({ data: after.map((spell) => ({ ...spell, businessId })) });
    await bringBooksIntoLine({ ...ledger, vatRegistrations: after }, before, change.rework);
    const summary = `Changed the VAT registration of ${books.business.name}: ${describe(after.at(-1))}`;
    await recordCompanyChange(db, books, "company.vat_changed", summary);
  });
  return getCompany(actor, change);
}
