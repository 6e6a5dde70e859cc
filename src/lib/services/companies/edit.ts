import { intersection, isEmptyObject } from "es-toolkit";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { updateCompanyCall } from "@/lib/contracts/companies";
import type { EngagementFields } from "@/lib/contracts/company-fields";
import { checkYearFacts } from "@/lib/domain/accounting-years";
import { changesTo, describeChanges } from "@/lib/domain/clients/changes";
import { servicesOpenTo } from "@/lib/domain/clients/services";
import { found } from "@/lib/domain/refusal";
import { afterChangeover, refuseMovingYears } from "@/lib/domain/year-end-change";
import type { Actor } from "@/lib/platform/auth/actor";
import { type Db, write } from "@/lib/platform/database/client";
import { openToEdit } from "./access";
import { fitToKind } from "./change-kind";
import { businessColumns } from "./columns";
import { recordCompanyChange } from "./record-change";
import { reportedYears } from "./reported-years";
import { getCompany } from "./views";

type Fields = Omit<InputOf<typeof updateCompanyCall>, "pk">;

async function changeBusiness(db: Db, id: number, { changeover, ...fields }: Fields): Promise<object> {
  const held = found(await db.business.findUnique({ where: { id } }), "Company");
  const changes = changesTo(held, {
    ...businessColumns(fields),
    ...(changeover && afterChangeover(held, changeover)),
  });
  const business = await db.business.update({ where: { id }, data: changes });
  checkYearFacts(business);
  refuseMovingYears(await reportedYears(db, [id]), held, business);
  if (changes.kind) await fitToKind(db, [business]);
  return changes;
}

async function changeEngagement(db: Db, id: string, fields: EngagementFields): Promise<object> {
  const held = await db.engagement.findUniqueOrThrow({ where: { id }, include: { business: true } });
  const changes = changesTo(held, {
    services: fields.services && intersection(servicesOpenTo(held.business.kind), fields.services),
    responsibleId: fields.responsible_id,
    startDay: fields.client_since,
    notes: fields.notes,
  });
  if (changes.responsibleId) {
    const where = { practiceId: held.practiceId, userId: changes.responsibleId };
    found(await db.membership.findFirst({ where }), "Team member");
  }
  await db.engagement.update({ where: { id }, data: changes });
  return changes;
}

export async function updateCompany(
  actor: Actor,
  { pk, ...fields }: InputOf<typeof updateCompanyCall>,
): Promise<OutputOf<typeof updateCompanyCall>> {
  const books = await openToEdit(actor, pk);
  await write(async (db) => {
    const changes = {
      ...(await changeBusiness(db, pk, fields)),
      ...(books.engagement && (await changeEngagement(db, books.engagement.id, fields))),
    };
    if (isEmptyObject(changes)) return;
    const summary = `Updated ${books.business.name}: ${describeChanges(changes)}`;
    await recordCompanyChange(db, books, "company.updated", summary);
  });
  return getCompany(actor, { pk });
}
