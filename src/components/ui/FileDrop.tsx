import { Upload } from "lucide-react";
import type { ChangeEvent, ComponentProps, ReactNode } from "react";

type FileDropProps = Pick<ComponentProps<"input">, "accept" | "multiple" | "disabled" | "capture"> & {
  label: string;
  hint: string;
  onFiles: (files: [File, ...File[]]) => void;
};

/** The input covers the whole box, so the browser itself handles both a click and a drop. */
export function FileDrop({ label, hint, onFiles, ...rest }: FileDropProps): ReactNode {
  function take({ target }: ChangeEvent<HTMLInputElement>): void {
    const [first, ...others] = target.files ?? [];
    if (first) onFiles([first, ...others]);
    // Otherwise choosing the same file again would not count as a change.
    target.value = "";
  }

  return (
    <div className="relative flex flex-col items-center gap-1 rounded-lg border border-dashed border-field bg-paper px-4 py-6 text-center text-balance outline-offset-2 outline-plum hover:bg-plum-tint has-focus-visible:outline-2">
      <Upload aria-hidden strokeWidth={1.5} className="size-6 text-plum" />
      <p aria-hidden className="font-medium text-plum">
        {label}
      </p>
      <p className="text-xs text-ink-quiet">{hint}</p>
      <input
        type="file"
        aria-label={label}
        onChange={take}
        className="absolute inset-0 size-full cursor-pointer opacity-0"
        {...rest}
      />
    </div>
  );
}
