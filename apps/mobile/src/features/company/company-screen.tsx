import { api, formatMoney, type Company } from "@larder/contract";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Avatar } from "@/components/ui/avatar";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Divider } from "@/components/ui/divider";
import { Fact } from "@/components/ui/fact";
import { Notice } from "@/components/ui/notice";
import { Page } from "@/components/ui/page";
import { Text } from "@/components/ui/text";
import { CustomersCard } from "@/src/features/customers";
import { companyTypeNames, refreshSession, roleNames, useActor } from "@/src/features/session";
import { formatWeekdays } from "@/src/lib/dates";
import { invalidate } from "@/src/lib/query-client";
import { space } from "@/src/lib/theme";
import { formatCutoff } from "@/src/lib/time-zone";
import { PendingInvitations } from "./pending-invitations";
import { InvitationsCard, MembersCard } from "./team-cards";

const LONG_NAME = 28;

function refresh(): Promise<unknown> {
  return Promise.allSettled([
    refreshSession(),
    invalidate(api.listMembers, api.listInvitations, api.listOwnInvitations),
  ]);
}

function editProfile(): void {
  router.push("/company/edit");
}

export function CompanyScreen(): ReactElement {
  const { company, role, can } = useActor();
  return (
    <Page onRefresh={refresh}>
      <TopBarSlot>
        {can("manageCompany") ? (
          <Button label="Edit profile" icon="edit-2" variant="wash" size="sm" onPress={editProfile} />
        ) : null}
      </TopBarSlot>
      <Card gap={12}>
        <View style={styles.lead}>
          <Avatar id={company.id} name={company.name} url={company.logoUrl} size={72} />
          <View style={styles.names}>
            <Text role="heading" aria-level={1} variant={company.name.length > LONG_NAME ? "section" : "title"}>
              {company.name}
            </Text>
            <View style={styles.badges}>
              <Badge label={companyTypeNames[company.type]} tone="primary" />
              <Badge label={roleNames[role]} />
            </View>
          </View>
        </View>
        {company.description ? <Text tone="second">{company.description}</Text> : null}
        <Divider />
        <Fact icon="map-pin" label="Address" value={company.address} />
        <Fact icon="phone" label="Phone" value={company.phone} />
        <Fact icon="file-text" label="VAT number" value={company.vatNumber} />
        <DeliveryFacts company={company} />
      </Card>
      {can("supplier") && can("manageCompany") && company.deliveryDays.length === 0 && !company.cutoffTime ? (
        <Notice
          icon="calendar"
          message="Customers do not know your delivery days or cut-off yet."
          action={{ label: "Set delivery terms", onPress: editProfile }}
        />
      ) : null}
      <PendingInvitations />
      {can("supplier") ? <CustomersCard /> : null}
      <MembersCard />
      <InvitationsCard />
    </Page>
  );
}

function DeliveryFacts({ company }: { company: Company }): ReactElement {
  const { deliveryArea, deliveryDays, minimumOrderCents } = company;
  const cutoff = formatCutoff(company);
  return (
    <>
      {deliveryArea ? <Fact icon="truck" label="Delivery area" value={deliveryArea} /> : null}
      {deliveryDays.length > 0 ? (
        <Fact icon="calendar" label="Delivery days" value={formatWeekdays(deliveryDays)} />
      ) : null}
      {cutoff ? <Fact icon="clock" label="Order cut-off" value={cutoff} /> : null}
      {minimumOrderCents ? (
        <Fact icon="shopping-cart" label="Minimum order" value={formatMoney(minimumOrderCents)} />
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  lead: { flexDirection: "row", alignItems: "center", gap: space.lg },
  names: { flex: 1, gap: space.sm },
  badges: { flexDirection: "row", flexWrap: "wrap", gap: space.xs },
});
