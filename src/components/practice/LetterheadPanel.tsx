"use client";

import { compact } from "es-toolkit";
import { Trash2 } from "lucide-react";
import Image from "next/image";
import type { ReactNode } from "react";
import { Banner } from "@/components/ui/Banner";
import { Button } from "@/components/ui/Button";
import { FileDrop } from "@/components/ui/FileDrop";
import { Mark } from "@/components/ui/Mark";
import { Panel } from "@/components/ui/Panel";
import { useAction } from "@/hooks/use-action";
import { useImage } from "@/hooks/use-image";
import { MAX_LOGO_MEGABYTES } from "@/lib/contracts/images";
import { type PracticeView, removePracticeLogoCall, setPracticeLogoCall } from "@/lib/contracts/practice";

function Letterhead({ practice }: { practice: PracticeView }): ReactNode {
  const logo = useImage(practice.logo_image_name, "practice-logo");
  const address = compact([practice.address_line1, practice.address_line2, practice.city, practice.postcode]);
  return (
    <figure className="rounded border bg-white px-5 pt-5 pb-3">
      <div className="flex justify-between gap-4 border-b border-plum pb-3 text-plum">
        <div className="relative h-12 w-1/3 shrink-0">
          {logo ? (
            <Image src={logo} alt="Your logo" fill className="object-contain object-left" />
          ) : (
            <Mark className="size-11" />
          )}
        </div>
        <div className="text-right wrap-anywhere">
          <p className="font-semibold">{practice.name ?? "Pencewick"}</p>
          <p className="text-xs whitespace-pre-line text-ink-quiet">{address.join("\n")}</p>
        </div>
      </div>
      <figcaption className="mt-3 text-xs text-ink-quiet">
        This heads your PDFs and closes your mail.
      </figcaption>
    </figure>
  );
}

export function LetterheadPanel({
  practice,
  isOwner,
}: {
  practice: PracticeView;
  isOwner: boolean;
}): ReactNode {
  const upload = useAction(setPracticeLogoCall, { done: ({ message }) => message });
  const remove = useAction(removePracticeLogoCall, { done: ({ message }) => message, toastFailure: true });
  const removal = isOwner && practice.logo_image_name && (
    <Button variant="ghost" size="sm" icon={Trash2} busy={remove.isPending} onClick={() => remove.mutate({})}>
      Remove Logo
    </Button>
  );
  return (
    <Panel title="Letterhead" actions={removal} padded>
      <Letterhead practice={practice} />
      {isOwner && (
        <FileDrop
          label={upload.isPending ? "Uploading..." : "Upload a logo"}
          hint={`JPEG, PNG, WebP or HEIC, up to ${MAX_LOGO_MEGABYTES} MB`}
          accept="image/jpeg,image/png,image/webp,image/heic"
          disabled={upload.isPending}
          onFiles={([file]) => upload.mutate({ file })}
        />
      )}
      {upload.error && <Banner tone="bad">{upload.error.message}</Banner>}
    </Panel>
  );
}
