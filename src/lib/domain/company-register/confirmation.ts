import { compact, difference, uniq } from "es-toolkit";
import type { Day } from "../day";
import { controlCautions, naturesOfControl } from "./control";
import { type CompanyRegister, directorsOn, type Person, servingOn } from "./register";

interface ConfirmationReadiness {
  /** Each of these must be put right before the statement can be filed. */
  missing: string[];
  cautions: string[];
}

const EMAIL_REQUIRED_FROM: Day = "2024-03-05";
const IDENTITY_REQUIRED_FROM: Day = "2025-11-18";
const MOST_SIC_CODES = 4;

function companyGaps(
  { registeredOffice, registeredEmail, shareholdings }: CompanyRegister,
  day: Day,
): string[] {
  return compact([
    !registeredOffice.trim() && "Enter the registered office address.",
    day >= EMAIL_REQUIRED_FROM && !registeredEmail.trim() && "Enter the registered email address.",
    !shareholdings.some((holding) => holding.shares > 0) && "Add at least one shareholder.",
  ]);
}

function activityGaps({ sicCodes }: CompanyRegister): string[] {
  return compact([
    sicCodes.length === 0 && "Add a SIC code for what the company does.",
    uniq(sicCodes).length > MOST_SIC_CODES && `Keep at most ${MOST_SIC_CODES} SIC codes.`,
    ...sicCodes.map((code) => !/^\d{5}$/.test(code) && `SIC code ${code} must have five digits.`),
  ]);
}

function peopleGaps(register: CompanyRegister, day: Day): string[] {
  const controllers = servingOn(register.controllers, day);
  const everyone = [...servingOn(register.officers, day), ...controllers];
  const hasHumanDirector = directorsOn(register, day).some((director) => director.identity !== null);
  return compact([
    !hasHumanDirector && "Add at least one director who is an individual.",
    controllers.length === 0 &&
      !register.hasNoController &&
      "Add the people with significant control, or state that there are none.",
    controllers.length > 0 &&
      register.hasNoController &&
      "Withdraw the statement that nobody has significant control.",
    ...controllers.map(
      (person) => naturesOfControl(person).length === 0 && `Say how ${person.name} controls the company.`,
    ),
    ...everyone.map(
      (person) => !person.serviceAddress.trim() && `Enter a service address for ${person.name}.`,
    ),
  ]);
}

function identityGaps(people: Person[], today: Day): string[] {
  if (today < IDENTITY_REQUIRED_FROM) return [];
  return people.flatMap(({ name, identity }) => {
    if (identity === "unverified") return `${name} must verify their identity with Companies House.`;
    return identity === "verified" ? `Ask ${name} for their Companies House personal code.` : [];
  });
}

/** What stands in the way of filing, today, a confirmation statement made up to `reviewDay`. */
export function confirmationReadiness(
  register: CompanyRegister,
  reviewDay: Day,
  today: Day,
): ConfirmationReadiness {
  const missing = uniq([
    ...companyGaps(register, reviewDay),
    ...activityGaps(register),
    ...peopleGaps(register, reviewDay),
    ...identityGaps(directorsOn(register, reviewDay), today),
  ]);
  // People with significant control give their codes separately, so theirs don't hold up the statement.
  const controllerIdentities = identityGaps(servingOn(register.controllers, reviewDay), today);
  return {
    missing,
    cautions: [...controlCautions(register, reviewDay), ...difference(controllerIdentities, missing)],
  };
}
