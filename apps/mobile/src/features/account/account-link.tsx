import type { User } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Button } from "@/components/ui/button";
import { Sheet } from "@/components/ui/sheet";
import { SignOutButton } from "@/src/features/session";
import { DeletionBox } from "./deletion-box";

/** Someone without a company has no profile sheet, and must still be able to sign out or be forgotten. */
export function AccountLink({ user }: { user: User }): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Button label={`Signed in as ${user.email}`} variant="plain" size="sm" onPress={() => setOpen(true)} />
      <Sheet visible={open} onClose={() => setOpen(false)} title="Account" subtitle={user.email}>
        <SignOutButton />
        <DeletionBox user={user} />
      </Sheet>
    </>
  );
}
