import type { Customer } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { MessageButton } from "@/components/ui/message-button";
import { Text } from "@/components/ui/text";
import { useActor } from "@/src/features/session";
import { formatDay } from "@/src/lib/dates";
import { newAgreedPrice } from "@/src/lib/offer-links";
import { space } from "@/src/lib/theme";
import { CustomerMenu, useOrdersStopped } from "./customer-menu";

export function CustomerCard({ customer }: { customer: Customer }): ReactElement {
  const { can } = useActor();
  const { id, name, logoUrl, address, following, lastOrderedAt } = customer;
  const stopped = useOrdersStopped(customer);
  const orders = lastOrderedAt ? `Last order ${formatDay(lastOrderedAt)}` : "No orders yet";
  return (
    <Card padding={12} gap={12}>
      <View style={styles.identity}>
        <Avatar id={id} name={name} url={logoUrl} size={48} />
        <View style={styles.words}>
          <Text variant="bold" numberOfLines={2}>
            {name}
          </Text>
          <Text variant="small" tone="second">{`${orders} · ${following ? "Follows you" : "Not following"}`}</Text>
          <Text variant="small" tone="faint" numberOfLines={1}>
            {address}
          </Text>
          {stopped ? (
            <Text variant="smallBold" tone="warning">
              Orders stopped
            </Text>
          ) : null}
        </View>
        {can("editProducts") ? <CustomerMenu customer={customer} /> : null}
      </View>
      <View style={styles.actions}>
        <MessageButton company={customer} style={styles.action} />
        {can("editProducts") ? (
          <Button
            label="Agreed price"
            spokenLabel={`Agreed price for ${name}`}
            icon="tag"
            variant="outline"
            size="sm"
            onPress={() => newAgreedPrice(customer)}
            style={styles.action}
          />
        ) : null}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  identity: { flexDirection: "row", alignItems: "center", gap: space.md },
  words: { flex: 1, gap: 2 },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: space.sm },
  action: { flexGrow: 1, paddingHorizontal: space.md },
});
