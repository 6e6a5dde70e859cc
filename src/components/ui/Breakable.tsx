import { Fragment, type ReactNode } from "react";

/** Lets a long email address wrap before its @ or a dot, and not in the middle of a word. */
export function Breakable({ children }: { children: ReactNode }): ReactNode {
  if (typeof children !== "string" || !children.includes("@")) return children;
  return children.split(/(?=[@.]\S)/).map((part, index) => (
    <Fragment key={index}>
      {index > 0 && <wbr />}
      {part}
    </Fragment>
  ));
}
