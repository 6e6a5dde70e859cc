import { LogOut } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/Button";
import { ConfirmDialog } from "@/components/ui/ConfirmDialog";
import { logOut } from "@/hooks/use-session";
import { appLinks } from "@/lib/contracts/links";
import { counted } from "@/lib/domain/wording";
import { capturesOf, forgetUser } from "../offline/captures";

export function LogoutButton({ userId }: { userId: string }): ReactNode {
  const [unsent, setUnsent] = useState(0);

  async function leave(): Promise<void> {
    await forgetUser(userId).catch(console.error);
    await logOut(appLinks.login());
  }

  async function warnOrLeave(): Promise<void> {
    // A browser that allows no storage has kept nothing.
    const captures = await capturesOf(userId).catch(() => []);
    if (captures.length > 0) setUnsent(captures.length);
    else await leave();
  }

  return (
    <>
      <Button variant="outline" size="lg" icon={LogOut} className="w-full" onClick={warnOrLeave}>
        Logout
      </Button>
      {unsent > 0 && (
        <ConfirmDialog
          title={`${counted(unsent, "receipt")} not sent yet`}
          confirmLabel="Delete and Log Out"
          dismissLabel="Stay Signed In"
          onConfirm={leave}
          onClose={() => setUnsent(0)}
        >
          <p>
            Logging out deletes what is kept on this phone. Stay signed in, and it is sent when you next have
            a signal.
          </p>
        </ConfirmDialog>
      )}
    </>
  );
}
