import { router } from "expo-router";
import { useState, type ReactElement } from "react";
import { Card } from "@/components/ui/card";
import { Divider } from "@/components/ui/divider";
import { Row } from "@/components/ui/row";
import { InviteCustomersSheet } from "./invite-customers-sheet";

/** The ways from a supplier's Company tab to its customers, old and new. */
export function CustomersCard(): ReactElement {
  const [inviting, setInviting] = useState(false);
  return (
    <Card padding={12}>
      <Row
        icon="users"
        title="Customers"
        detail="Who orders from you or follows you"
        onPress={() => router.push("/customers")}
      />
      <Divider />
      <Row icon="share" title="Invite customers" detail="Your link and QR code" onPress={() => setInviting(true)} />
      <InviteCustomersSheet visible={inviting} onClose={() => setInviting(false)} />
    </Card>
  );
}
