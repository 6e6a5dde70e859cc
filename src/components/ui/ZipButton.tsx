import { range } from "es-toolkit";
import { Download } from "lucide-react";
import type { ReactNode } from "react";
import { useDownload } from "@/hooks/use-download";
import type { Call, InputOf } from "@/lib/contracts/call";
import { Button, type ButtonProps } from "./Button";

type ZipButtonProps<Of extends Call> = Omit<ButtonProps, "part"> & {
  call: Of;
  input: InputOf<Of> & object;
  part?: number;
};

/** Becomes a button for each part if there is too much for one zip. */
export function ZipButton<Of extends Call>(props: ZipButtonProps<Of>): ReactNode {
  const { call, input, part, children, ...button } = props;
  const download = useDownload(call);
  const parts = download.error?.body?.parts;
  if (typeof parts === "number")
    return range(1, parts + 1).map((each) => <ZipButton key={each} {...props} part={each} />);
  return (
    <Button
      {...button}
      icon={Download}
      busy={download.isPending}
      onClick={() => download.mutate({ ...input, part })}
    >
      {part ? `Download Part ${part}` : children}
    </Button>
  );
}
