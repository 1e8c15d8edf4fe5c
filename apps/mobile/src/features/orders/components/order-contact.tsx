import type { CompanyBrief, Order } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/ui/button";
import { MessageButton } from "@/components/ui/message-button";
import { reportProblem } from "@/src/lib/conversation-links";
import { space } from "@/src/lib/theme";

/** The ways from an order into the conversation with the other company. */
export function OrderContact({ order, other }: { order: Order; other: CompanyBrief }): ReactElement {
  const { id, status, supplierId } = order;
  const mayHaveArrived = other.id === supplierId && (status === "shipped" || status === "delivered");
  return (
    <View style={styles.buttons}>
      <MessageButton company={other} about={{ type: "order", id }} variant="outline" style={styles.button} />
      {mayHaveArrived ? (
        <Button
          label="Report a problem"
          icon="alert-circle"
          variant="outline"
          size="sm"
          onPress={() => reportProblem(id)}
          style={styles.button}
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: space.sm },
  button: { flexGrow: 1 },
});
