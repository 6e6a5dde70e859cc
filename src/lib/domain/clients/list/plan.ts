import { isEmptyObject, isEqual, isNil, omitBy } from "es-toolkit";
import { checkYearFacts } from "../../accounting-years";
import { Refusal } from "../../refusal";
import type { VatTerms } from "../../vat/change-registration";
import { refuseMovingYears } from "../../year-end-change";
import { customerName, nameKey } from "../names";
import {
  type BooksFacts,
  type ClientBooks,
  type ClientRow,
  Draft,
  type Person,
  type PersonFacts,
} from "./draft";
import type { Roster } from "./roster";
import { factsToTake, namesBooks, vatAsked } from "./row-facts";

const MOST_BOOKS_EACH = 100;

export interface Placed {
  outcome: "added" | "updated" | "unchanged";
  books?: BooksFacts;
  changes: object;
  caution?: string;
}

interface NewIds {
  text: () => string;
  business: () => number;
}

/** Works out what each row of a client list adds or changes, without storing anything. */
export class ImportPlan {
  readonly people = new Set<Person>();
  readonly books = new Set<ClientBooks>();
  readonly joins: { customerId: string; businessId: number }[] = [];

  constructor(
    private readonly roster: Roster,
    private readonly newId: NewIds,
  ) {}

  /** A row that is refused leaves the plan as it was. */
  place(row: ClientRow): Placed {
    const known = this.knownPerson(row);
    const own = known && this.roster.ownBooksFor(row, known);
    if (!known || (!own && namesBooks(row))) return this.add(row, known);

    const business = own && this.takeBooks(own, row, vatAsked(row, own.facts.vat));
    const changes = { ...this.takePerson(known, row), ...business?.changes };
    return {
      ...business,
      books: own?.facts,
      changes,
      outcome: isEmptyObject(changes) ? "unchanged" : "updated",
    };
  }

  private add(row: ClientRow, known?: Person): Placed {
    const company = this.companyToJoin(row, known);
    const vat = vatAsked(row, company?.facts.vat);

    const person = known ?? this.newPerson(row);
    const books = company ?? this.newBooks(row);
    const business = this.takeBooks(books, row, vat);
    const changes = { ...this.takePerson(person, row), ...business.changes };
    this.roster.join(person, books);
    this.joins.push({ customerId: person.facts.id, businessId: books.facts.id });
    const caution = business.caution ?? (company && "Shares this company with another client.");
    return { outcome: "added", books: books.facts, changes, caution };
  }

  private takePerson(person: Person, row: ClientRow): object {
    const keepsIdentifier = person.facts.userId || row.phones.includes(person.facts.identifier);
    const changes = person.take(row.line, {
      ...row.person,
      ...(keepsIdentifier && { identifier: undefined }),
    });
    this.people.add(person);
    this.roster.addPerson(person);
    return changes;
  }

  private takeBooks(books: ClientBooks, row: ClientRow, vat?: VatTerms): Pick<Placed, "changes" | "caution"> {
    const held = books.facts;
    if (held.keeperUserId)
      return { changes: {}, caution: "The customer keeps these books, so they are left as they are." };

    const asked = { ...held, ...omitBy(row.books, isNil) };
    checkYearFacts(asked);
    refuseMovingYears(held.reportedYears, held, asked);

    const vatNeedsDate = held.vatIsSettled && vat && !isEqual(vat, held.vat);
    const changes = books.take(row.line, { ...factsToTake(row, held), vat: vatNeedsDate ? undefined : vat });
    this.books.add(books);
    if (!vatNeedsDate) return { changes };
    return { changes, caution: "Its VAT details differ. Change them, with a date, in Company Management." };
  }

  private knownPerson(row: ClientRow): Person | undefined {
    const person = this.roster.personFor(row);
    if (!person || person.facts.status === "active") return person;
    const state =
      person.facts.status === "ended" ? "is archived. Restore them first." : "has yet to approve your link.";
    throw new Refusal(`${customerName(person.facts)} ${state}`);
  }

  private companyToJoin(row: ClientRow, person?: Person): ClientBooks | undefined {
    // A name or number that happens to match must never let a login into a set of books.
    if (person?.facts.userId) {
      throw new Refusal(
        `${customerName(person.facts)} uses the app, so add ${row.books.name} from their details.`,
      );
    }
    if (this.roster.booksOf(person).length >= MOST_BOOKS_EACH) {
      throw new Refusal(`One client can be imported with up to ${MOST_BOOKS_EACH} businesses`);
    }
    const company = this.roster.companyFor(row);
    if (company && nameKey(company.facts.name) !== nameKey(row.books.name)) {
      throw new Refusal(`Company number ${company.facts.companyNumber} belongs to ${company.facts.name}`);
    }
    return company;
  }

  private newPerson({ person: { identifier } }: ClientRow): Person {
    const blank = { firstName: null, lastName: null, userId: null };
    return new Draft<PersonFacts>({ ...blank, id: this.newId.text(), identifier, status: "active" }, true);
  }

  private newBooks({ books: { name }, defaults }: ClientRow): ClientBooks {
    const blank = { companyNumber: null, keeperUserId: null, services: null, responsibleId: null, vat: null };
    const years = {
      yearEnd: null,
      incorporationDay: null,
      firstYearEnd: null,
      changeovers: null,
      reportedYears: [],
    };
    const ids = { id: this.newId.business(), engagementId: this.newId.text() };
    return new Draft<BooksFacts>(
      { ...blank, ...years, ...defaults, ...ids, name, vatIsSettled: false },
      true,
    );
  }
}
