import { formatMoney, type Supplier } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Card } from "@/components/ui/card";
import { FactGrid } from "@/components/ui/fact-grid";
import { MessageButton } from "@/components/ui/message-button";
import { Text } from "@/components/ui/text";
import { MuteButton } from "@/src/features/mutes";
import { useActor } from "@/src/features/session";
import { formatWeekdays } from "@/src/lib/dates";
import { space } from "@/src/lib/theme";
import { formatCutoff } from "@/src/lib/time-zone";
import { FollowButton } from "../follow-button";

type Props = { supplier: Supplier; /** For a regular customer, who came for the rows below. */ brief: boolean };

const LONG_NAME = 32;

/** Who a supplier is and how it delivers, with the ways to follow it and write to it. */
export function SupplierProfile({ supplier, brief }: Props): ReactElement {
  const { id, name, logoUrl, description } = supplier;
  const shopping = useActor().can("customer");
  return (
    <Card padding={brief ? 12 : 16} gap={12}>
      <View style={styles.identity}>
        <Avatar id={id} name={name} url={logoUrl} size={48} />
        <View style={styles.words}>
          <Text role="heading" aria-level={1} variant={brief || name.length > LONG_NAME ? "section" : "title"}>
            {name}
          </Text>
          {brief && termsLine(supplier) ? (
            <Text variant="small" tone="second">
              {termsLine(supplier)}
            </Text>
          ) : null}
        </View>
        {shopping && supplier.following ? <MuteButton supplier={supplier} /> : null}
      </View>
      {description && !brief ? (
        <Text tone="second" numberOfLines={2}>
          {description}
        </Text>
      ) : null}
      {brief ? null : <DeliveryTerms supplier={supplier} />}
      {shopping ? (
        <View style={styles.actions}>
          <FollowButton supplier={supplier} prominent />
          <MessageButton company={supplier} style={styles.message} />
        </View>
      ) : null}
    </Card>
  );
}

export function DeliveryTerms({ supplier }: { supplier: Supplier }): ReactElement {
  const { deliveryDays, minimumOrderCents } = supplier;
  return (
    <FactGrid
      facts={[
        ["truck", "Delivers", formatWeekdays(deliveryDays)],
        ["map", "Delivery area", supplier.deliveryArea],
        ["clock", "Order the day before, by", formatCutoff(supplier)],
        ["shopping-bag", "Minimum order", minimumOrderCents === null ? null : formatMoney(minimumOrderCents)],
      ]}
    />
  );
}

function termsLine({ deliveryDays, cutoffTime, timeZone, minimumOrderCents }: Supplier): string {
  return [
    formatWeekdays(deliveryDays),
    cutoffTime && `Order by ${formatCutoff({ cutoffTime, timeZone })}`,
    minimumOrderCents && `Min.\u00a0${formatMoney(minimumOrderCents)}`,
  ]
    .filter(Boolean)
    .join(" · ");
}

const styles = StyleSheet.create({
  identity: { flexDirection: "row", alignItems: "center", gap: space.md },
  words: { flex: 1 },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: space.sm },
  message: { flexGrow: 1 },
});
