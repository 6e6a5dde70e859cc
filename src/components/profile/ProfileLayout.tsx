import { compact } from "es-toolkit";
import type { ReactNode } from "react";
import { Avatar } from "@/components/ui/Avatar";
import { Breakable } from "@/components/ui/Breakable";
import { Panel } from "@/components/ui/Panel";
import type { Profile } from "@/lib/contracts/profile";
import { fullName } from "@/lib/domain/wording";
import { ADDRESS_FIELDS, PERSONAL_FIELDS, type ProfileField } from "./fields";

interface ProfileLayoutProps {
  profile: Profile;
  actions: ReactNode;
  /** Draws one section's fields, to read or to edit. */
  children: (fields: ProfileField[]) => ReactNode;
}

export function ProfileLayout({ profile, actions, children }: ProfileLayoutProps): ReactNode {
  const name = fullName(profile.firstName, profile.lastName) || profile.email || profile.phone || "User";
  return (
    <div className="grid gap-4 xl:grid-cols-[3fr_2fr]">
      <div className="flex flex-wrap items-center gap-4 rounded-lg border bg-sheet p-4 xl:col-span-2">
        <Avatar name={name} className="size-14 border-plum bg-plum text-xl text-white" />
        <div className="min-w-40 flex-1 wrap-anywhere">
          <h2 className="text-xl font-light tracking-tight text-plum">
            <Breakable>{name}</Breakable>
          </h2>
          <p className="kicker text-ink-quiet">
            {compact([profile.position, profile.department]).join(" · ")}
          </p>
        </div>
        <div className="flex gap-2">{actions}</div>
      </div>
      <Panel title="Personal Information" padded>
        {children(PERSONAL_FIELDS)}
      </Panel>
      <Panel title="Address Information" padded>
        {children(ADDRESS_FIELDS)}
      </Panel>
    </div>
  );
}
