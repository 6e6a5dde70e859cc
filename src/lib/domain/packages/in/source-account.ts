import { headingKey } from "../../tables/header";
import type { VatCode } from "../../vat/codes";

/** An account as the other package has it. What its file doesn't say is empty. */
export interface SourceAccount {
  /** The same in each of that package's files. */
  key: string;
  code: string;
  name: string;
  type: string;
  vatCode?: VatCode;
}

const MAX_NAME_LENGTH = 100;
const CODE_FIRST = /^(?<code>\d{3,10})(?: - | )(?<name>.+)$/;
const CODE_LAST = /^(?<name>.+) \((?<code>\d{2,10})\)$/;

/** Reports write `429 - General Expenses`, `General Expenses (429)` or just the name. */
export function sourceAccount(written: string, code = "", type = ""): SourceAccount {
  const text = written.slice(0, MAX_NAME_LENGTH);
  const parts = (CODE_FIRST.exec(text) ?? CODE_LAST.exec(text))?.groups;
  const name = parts?.name ?? text;
  return { key: headingKey(name), code: code || (parts?.code ?? ""), name: code ? text : name, type };
}
