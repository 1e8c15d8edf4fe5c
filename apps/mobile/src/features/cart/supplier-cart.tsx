import { api, formatMoney, isEstimated, newOrder, orderTotal } from "@larder/contract";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Field } from "@/components/ui/field";
import { Notice } from "@/components/ui/notice";
import { Page } from "@/components/ui/page";
import { Text } from "@/components/ui/text";
import { useActor } from "@/src/features/session";
import { formatWeekday } from "@/src/lib/dates";
import { useOnline } from "@/src/lib/online";
import { failureMessage, hasStatus, isRetryable } from "@/src/lib/request-error";
import { space } from "@/src/lib/theme";
import { useApiQuery } from "@/src/lib/use-api";
import { changeCart } from "./cart-store";
import { CartLineRow } from "./components/cart-line-row";
import { CartNotices } from "./components/cart-notices";
import { ClearCartButton } from "./components/clear-cart-button";
import { DeliveryFields } from "./components/delivery-fields";
import { OrdersStoppedNotice } from "./orders-stopped-notice";
import type { Cart } from "./saved-cart";
import { useCartCheck } from "./use-cart-check";
import { useDeliveryDay } from "./use-delivery-day";

type Props = {
  cart: Cart;
  header: ReactNode;
  underLines: ReactNode;
  sending: boolean;
  error: unknown;
  onSend: (requestedDate: string) => void;
};

export function SupplierCart({ cart, header, underLines, sending, error, onSend }: Props): ReactElement {
  const { supplier, lines, note } = cart;
  const mayOrder = useActor().can("placeOrder");
  const online = useOnline();
  const terms = useApiQuery(api.getSupplier, { params: { id: supplier.id } }).data;
  const delivery = useDeliveryDay(cart, terms);
  useCartCheck(supplier);

  const total = orderTotal(lines);
  const shortfall = (terms?.minimumOrderCents ?? 0) - total;
  const { day, warning } = delivery;
  const noteError = newOrder.shape.note.safeParse(note).error?.issues[0]?.message;
  const obstacle = [
    !online && "You are offline. Your cart is saved for later.",
    lines.some((line) => line.mistyped !== undefined) && "Correct the marked quantity to order.",
    !day && "Choose a delivery date to order.",
    delivery.error && "Choose a new delivery date to order.",
    noteError && "Shorten the note to order.",
  ].find(Boolean);
  const failure = error && !hasStatus(error, 0) ? failureMessage(error) : undefined;

  function edit(change: Partial<Cart>): void {
    changeCart(supplier, (latest) => ({ ...latest, ...change }));
  }

  const footer = (
    <>
      {mayOrder && (obstacle || failure) ? (
        <Text role="alert" variant="smallBold" tone={obstacle ? "warning" : "danger"}>
          {obstacle || failure}
        </Text>
      ) : null}
      {warning && !delivery.error ? (
        <Text role="alert" variant="smallBold" tone="warning">
          {warning}
        </Text>
      ) : null}
      <View style={styles.checkout}>
        <View>
          <Text variant="small" tone="second">
            {`${day ? formatWeekday(day) : "No date"} · without VAT`}
          </Text>
          <Text variant="section" testID="cart-total">
            {formatMoney(total)}
            {isEstimated(lines) ? (
              <Text variant="small" tone="second">
                {" estimated"}
              </Text>
            ) : null}
          </Text>
        </View>
        {mayOrder ? (
          <Button
            label={sending ? "Placing…" : error && isRetryable(error) ? "Retry order" : "Place order"}
            busy={sending}
            disabled={Boolean(obstacle)}
            onPress={() => day && onSend(day)}
            style={styles.place}
          />
        ) : null}
      </View>
    </>
  );

  return (
    <Page footer={lines.length > 0 ? footer : undefined}>
      {header}
      <OrdersStoppedNotice supplierId={supplier.id} />
      <CartNotices cart={cart} sending={sending} />
      {lines.length > 0 ? (
        <>
          <Card padding={0}>
            {lines.map((line, index) => (
              <CartLineRow
                key={line.productId}
                supplier={supplier}
                line={line}
                first={index === 0}
                disabled={sending}
              />
            ))}
          </Card>
          {underLines}
          {terms?.minimumOrderCents && shortfall > 0 ? (
            <Notice
              message={`${formatMoney(shortfall)} below the ${formatMoney(terms.minimumOrderCents)} minimum order. You can still send it.`}
            />
          ) : null}
          <Card gap={16}>
            <DeliveryFields
              terms={terms}
              delivery={delivery}
              disabled={sending}
              onChange={(requestedDate) => edit({ requestedDate })}
            />
            <Field
              label="Note for the supplier"
              multiline
              readOnly={sending}
              value={note}
              error={noteError}
              onChangeText={(typed) => edit({ note: typed })}
            />
          </Card>
          <ClearCartButton cart={cart} disabled={sending} />
        </>
      ) : null}
    </Page>
  );
}

const styles = StyleSheet.create({
  checkout: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: space.md, rowGap: space.sm },
  place: { flexGrow: 1, paddingHorizontal: space.md },
});
