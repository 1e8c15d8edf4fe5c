import { api, type OwnInvitation } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Avatar } from "@/components/ui/avatar";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Row } from "@/components/ui/row";
import { Section } from "@/components/ui/section";
import { showToast } from "@/components/ui/toast";
import { WriteError } from "@/components/ui/write-error";
import { refreshQuietly, refreshSession, roleNames, switchCompany } from "@/src/features/session";
import { formatDay } from "@/src/lib/dates";
import { useApiMutation, useApiQuery } from "@/src/lib/use-api";

export function useOwnInvitations(): OwnInvitation[] {
  return useApiQuery(api.listOwnInvitations).data?.items ?? [];
}

type Props = { beforeJoining?: (join: () => void) => void };

/** The user's pending invitations, each with its buttons. Nothing when there are none. */
export function PendingInvitations({ beforeJoining = (join) => join() }: Props): ReactElement | null {
  const invitations = useOwnInvitations();
  return invitations.length === 0 ? null : (
    <Section title="Invitations for you">
      {invitations.map((invitation) => (
        <InvitationCard key={invitation.id} invitation={invitation} beforeJoining={beforeJoining} />
      ))}
    </Section>
  );
}

function InvitationCard({ invitation, beforeJoining }: Required<Props> & { invitation: OwnInvitation }): ReactElement {
  const { token, company, role, expiresAt } = invitation;
  const [declining, setDeclining] = useState(false);
  const decline = useApiMutation(api.declineInvitation, {
    invalidates: [api.listOwnInvitations],
    onSuccess: () => setDeclining(false),
  });
  const accept = useApiMutation(api.acceptInvitation, {
    onSuccess: async () => {
      await refreshSession();
      await switchCompany(company.id, "/feed");
      showToast(`You joined ${company.name}`);
    },
    // After a lost answer, the retry is refused although the user has joined.
    onError: refreshQuietly,
  });
  return (
    <Card padding={12} gap={8}>
      <Row
        leading={<Avatar id={company.id} name={company.name} url={company.logoUrl} />}
        title={company.name}
        detail={`Join as ${roleNames[role].toLowerCase()} · until ${formatDay(expiresAt)}`}
      />
      <WriteError error={accept.error} onRetry={accept.retry} />
      <Button
        label={accept.isPending ? "Joining…" : "Accept invitation"}
        spokenLabel={`Accept invitation to ${company.name}`}
        busy={accept.isPending}
        onPress={() => beforeJoining(() => accept.mutate({ params: { token } }))}
      />
      <Button
        label="Decline"
        spokenLabel={`Decline invitation to ${company.name}`}
        variant="plain"
        size="sm"
        onPress={() => setDeclining(true)}
      />
      <ConfirmDialog
        visible={declining}
        title={`Decline to join ${company.name}?`}
        message="They will see that you declined, and can invite you again."
        confirmLabel="Yes, decline"
        destructive
        busy={decline.isPending}
        error={decline.error}
        onConfirm={() => decline.mutate({ params: { token } })}
        onCancel={() => setDeclining(false)}
      />
    </Card>
  );
}
