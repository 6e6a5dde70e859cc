import { compact, toCamelCaseKeys } from "es-toolkit";
import type { Business } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import {
  type RegisterEntries,
  type RegisterView,
  saveCompanyRegisterCall,
} from "@/lib/contracts/company-register";
import type { Acknowledgement, BooksRef } from "@/lib/contracts/fields";
import type { CompanyRegister } from "@/lib/domain/company-register/register";
import { Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { readClientBooks } from "../books/reading";
import type { BooksInHand } from "../year-end/reading";
import { acknowledge, changeYearEnd } from "../year-end/writing";

function blankRegister({ addressLine1, addressLine2, city, postcode }: Business): RegisterEntries {
  return {
    registered_office: compact([addressLine1, addressLine2, city, postcode]).join(", "),
    registered_email: "",
    sic_codes: [],
    has_no_controller: false,
    officers: [],
    controllers: [],
    shareholdings: [],
  };
}

async function storedRegister({ db, business }: BooksInHand): Promise<RegisterView> {
  if (business.kind !== "limited_company") throw new Refusal(`${business.name} is not a company`);
  const stored = await db.companyRegister.findUnique({ where: { businessId: business.id } });
  return stored
    ? { register: stored.entries as RegisterEntries, version: stored.version }
    : { register: blankRegister(business), version: 0 };
}

export async function loadCompanyRegister(books: BooksInHand): Promise<CompanyRegister> {
  const { shareholdings, ...register } = toCamelCaseKeys((await storedRegister(books)).register);
  return {
    ...register,
    shareholdings: shareholdings.map(({ nominalValue, ...holding }) => ({
      ...holding,
      nominalPence: nominalValue,
    })),
  };
}

export async function viewCompanyRegister(staff: Staff, ref: BooksRef): Promise<RegisterView> {
  return storedRegister(await readClientBooks(staff, ref));
}

export function saveCompanyRegister(
  staff: Staff,
  { register, version, ...ref }: InputOf<typeof saveCompanyRegisterCall>,
): Promise<Acknowledgement> {
  return changeYearEnd(staff, ref, async (ledger, books) => {
    if ((await storedRegister(books)).version !== version) {
      throw new Refusal(
        "Someone else has changed the register. Check it, then make your change again.",
        "conflict",
      );
    }
    const { db, businessId } = ledger;
    const update = { entries: register, version: version + 1 };
    await db.companyRegister.upsert({ where: { businessId }, create: { businessId, ...update }, update });
    return acknowledge(ledger, "register.saved", "Saved the company register");
  });
}
