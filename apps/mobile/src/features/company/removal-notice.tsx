import { api } from "@larder/contract";
import { useEffect, useState, type ReactElement } from "react";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Notice } from "@/components/ui/notice";
import { showToast } from "@/components/ui/toast";
import { actorIn, useSession } from "@/src/features/session";
import { useApiQuery } from "@/src/lib/use-api";

const comingBack = "To come back, ask one of its admins for a new invitation.";

let leavingId: string | null = null;

/** Names the company that the user is leaving by choice, which needs no notice. Null takes that back. */
export function noteLeaving(companyId: string | null): void {
  leavingId = companyId;
}

/** Tells a user who has lost a company. If it was the open one, the next opens on its feed rather than on its last page. */
export function RemovalNotice(): ReactElement | null {
  const [title, setTitle] = useState<string | null>(null);
  const openName = useSession(({ me, companyId }) => actorIn(me, companyId)?.company.name);

  useEffect(
    () =>
      useSession.subscribe(({ me }, before) => {
        const memberships = before.me && before.me.id === me?.id ? before.me.memberships : [];
        for (const { company } of memberships.filter(({ companyId }) => !actorIn(me, companyId))) {
          const wasOpen = company.id === before.companyId;
          const words = `You are no longer a member of ${company.name}`;
          if (wasOpen) {
            useSession.setState({ destination: "/feed" });
          }
          if (company.id === leavingId) {
            noteLeaving(null);
          } else if (wasOpen) {
            setTitle(words);
          } else {
            showToast(words, "info");
          }
        }
      }),
    [],
  );

  return title ? (
    <ConfirmDialog
      visible
      title={title}
      message={openName ? `${comingBack} You are now in ${openName}.` : comingBack}
      onCancel={() => setTitle(null)}
    />
  ) : null;
}

/** Says where a company has gone, also on a device that never had it. */
export function RecentRemovals(): ReactElement[] | undefined {
  return useApiQuery(api.listRemovals).data?.items.map(({ id, name }) => (
    <Notice key={id} tone="neutral" title={`You were removed from ${name}`} message={comingBack} />
  ));
}
