import { once } from "es-toolkit";
import { Refusal } from "../refusal";
import { type ChartAccount, CONTROL_CODES, type ControlAccount } from "./chart";

export interface Account extends ChartAccount {
  id: number;
  archived: boolean;
}

/** One business's accounts, in code order. */
export class Chart<Stored extends Account = Account> {
  readonly #byId: Map<number, Stored>;
  readonly #byName = once(
    () =>
      new Map(
        this.accounts.flatMap((account) =>
          [account.name, account.code].map((name) => [name.toLowerCase(), account]),
        ),
      ),
  );

  constructor(readonly accounts: readonly Stored[]) {
    this.#byId = new Map(accounts.map((account) => [account.id, account]));
  }

  find(id: number): Stored | undefined {
    return this.#byId.get(id);
  }

  /** Refuses another business's account as it would a made-up one. */
  get(id: number): Stored {
    const account = this.find(id);
    if (!account) throw new Refusal("That account isn't in this chart of accounts");
    return account;
  }

  /** By code or by name, in any case. */
  named(codeOrName: string): Stored {
    const account = this.#byName().get(codeOrName.trim().toLowerCase());
    if (!account) throw new Refusal(`There is no category "${codeOrName}" in this chart of accounts`);
    return account;
  }

  control(role: ControlAccount): Stored {
    return this.named(CONTROL_CODES[role]);
  }
}
