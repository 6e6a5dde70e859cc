import { isUndefined, mapKeys, omitBy, snakeCase } from "es-toolkit";
import type { ImportChoices } from "@/lib/contracts/imports";
import type { Choices } from "@/lib/domain/statements/choices";
import type { StatementFile } from "@/lib/domain/statements/read-statements";
import { today } from "@/lib/platform/clock";
import { reportProgress } from "@/lib/platform/http/progress";
import { readStatementsAside } from "@/lib/platform/statements/read-aside";
import { ask } from "./questions";
import { rememberedLayouts } from "./remembered";

export interface ReadFile extends StatementFile {
  name: string;
  /** Those made with this request. */
  choices: Choices;
  isRemembered: boolean;
}

function choicesOf({ sheet, columns, unmarked, fees, ...given }: ImportChoices): Choices {
  const { date_order: dateOrder, decimal_mark: decimalMark, positive_is: positiveIs } = given;
  return omitBy({ sheet, columns, dateOrder, decimalMark, positiveIs, unmarked, fees }, isUndefined);
}

export async function readFile(businessId: number, file: File, given: ImportChoices): Promise<ReadFile> {
  const choices = choicesOf(given);
  const remembered = await rememberedLayouts(businessId);
  reportProgress("Reading the file", 0);
  const bytes = new Uint8Array(await file.arrayBuffer());
  const reading = await readStatementsAside(bytes, today(), choices, remembered);
  if ("question" in reading) {
    const options = reading.question.options.map((option) => ({
      ...option,
      choices: mapKeys(option.choices, (_, topic) => snakeCase(topic)),
    }));
    throw ask({ ...reading.question, options });
  }
  return { ...reading, name: file.name, choices, isRemembered: reading.layoutKey in remembered };
}
