import { omit, toMerged } from "es-toolkit";
import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import type { forgetLayoutCall } from "@/lib/contracts/imports";
import { type Choices, TRUE_OF_ONE_FILE } from "@/lib/domain/statements/choices";
import type { Actor } from "@/lib/platform/auth/actor";
import { read } from "@/lib/platform/database/client";
import { openBooks } from "../books/access";
import { changeBooks, type Ledger } from "../books/change";

export async function rememberedLayouts(businessId: number): Promise<Record<string, Choices>> {
  const layouts = await read().rememberedLayout.findMany({ where: { businessId } });
  return Object.fromEntries(layouts.map(({ layoutKey, choices }) => [layoutKey, choices as Choices]));
}

export async function rememberLayout(
  { db, businessId }: Ledger,
  layoutKey: string,
  made: Choices,
): Promise<void> {
  const lasting = omit(made, TRUE_OF_ONE_FILE);
  if (Object.keys(lasting).length === 0) return;
  const where = { businessId_layoutKey: { businessId, layoutKey } };
  const earlier = await db.rememberedLayout.findUnique({ where });
  const choices = toMerged((earlier?.choices ?? {}) as typeof lasting, lasting);
  await db.rememberedLayout.upsert({
    where,
    create: { businessId, layoutKey, choices },
    update: { choices },
  });
}

export async function forgetLayout(
  actor: Actor,
  input: InputOf<typeof forgetLayoutCall>,
): Promise<Acknowledgement> {
  await changeBooks(await openBooks(actor, input), async (ledger) => {
    const where = { businessId: ledger.businessId, layoutKey: input.key };
    const { count } = await ledger.db.rememberedLayout.deleteMany({ where });
    if (count > 0) await ledger.audit("layout.forgotten", "Forgot how to read a layout of bank file");
  });
  return { message: "These answers are forgotten" };
}
