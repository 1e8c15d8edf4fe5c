import { api } from "@larder/contract";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";
import { Notice } from "@/components/ui/notice";
import { Page } from "@/components/ui/page";
import { PageHeading } from "@/components/ui/page-heading";
import { Text } from "@/components/ui/text";
import { useOwnName } from "@/src/features/session";
import { space } from "@/src/lib/theme";
import { useApiQuery } from "@/src/lib/use-api";
import { PendingInvitations } from "./pending-invitations";
import { RecentRemovals } from "./removal-notice";
import { SetupForm } from "./setup-form";

/** For a user without a company: their invitations, then the form, then `children`. */
export function FirstCompanyScreen({ children }: { children: ReactNode }): ReactElement {
  const invitations = useApiQuery(api.listOwnInvitations);
  const invited = Boolean(invitations.data?.items.length);
  const name = useOwnName();
  return (
    <Page contentStyle={styles.first}>
      <PageHeading
        overline="Welcome to Larder"
        title={invited ? "Join your team" : "Set up your company"}
        detail={
          invited
            ? "Check your name, then accept your invitation."
            : "You will be its owner. If your company is already here, ask an admin to invite you."
        }
      />
      {/* Someone who was invited would otherwise set up their company a second time. */}
      {invitations.error && !invited ? (
        <Notice
          tone="danger"
          title="Could not load your invitations"
          message="If you were invited, try again before you set up a company."
          action={{ label: "Try again", onPress: () => void invitations.refetch() }}
        />
      ) : null}
      {invited ? null : <RecentRemovals />}
      {name.field}
      <PendingInvitations beforeJoining={name.saveThen} />
      {invited ? (
        <Text role="heading" aria-level={2} variant="section">
          Or set up a company of your own
        </Text>
      ) : null}
      <SetupForm beforeCreating={name.saveThen} />
      {children}
    </Page>
  );
}

export function NewCompanyScreen(): ReactElement {
  return (
    <Page>
      <PageHeading
        overline="New company"
        title="Set up your company"
        detail="You will be its owner, and can switch between your companies."
      />
      <SetupForm askBeforeLeaving />
    </Page>
  );
}

const styles = StyleSheet.create({ first: { gap: space.lg, paddingTop: space.x3 } });
