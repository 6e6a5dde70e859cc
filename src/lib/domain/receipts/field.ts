/** Something read from a receipt. A doubtful one should be checked against the picture. */
export interface Field<Value> {
  value: Value | null;
  doubtful: boolean;
}

/** Not printed, as is often right for VAT. */
export const ABSENT: Field<never> = { value: null, doubtful: false };

/** It should be there, but couldn't be made out. */
export const UNREADABLE: Field<never> = { value: null, doubtful: true };

export function doubtedIf<Value>(hasCause: boolean, field: Field<Value>): Field<Value> {
  return { ...field, doubtful: field.doubtful || hasCause };
}
