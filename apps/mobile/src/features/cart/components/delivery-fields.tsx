import { formatMoney, type DeliveryTerms } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Chip, ChipRow } from "@/components/ui/chip";
import { DayInput } from "@/components/ui/day-input";
import { FieldFrame } from "@/components/ui/field-frame";
import { Icon } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { formatWeekdays } from "@/src/lib/dates";
import { space } from "@/src/lib/theme";
import { formatCutoff } from "@/src/lib/time-zone";
import { dayName, lastOrderableDay, suggestedDays } from "../delivery-days";
import type { DeliveryDay } from "../use-delivery-day";

type Props = {
  terms: DeliveryTerms | undefined;
  delivery: DeliveryDay;
  disabled: boolean;
  onChange: (day: string) => void;
};

function termsText({ deliveryDays, cutoffTime, timeZone, minimumOrderCents, deliveryArea }: DeliveryTerms): string {
  return [
    deliveryDays.length > 0 && `Delivery: ${formatWeekdays(deliveryDays)}`,
    cutoffTime && `Order by ${formatCutoff({ cutoffTime, timeZone })} the day before`,
    minimumOrderCents && `Minimum ${formatMoney(minimumOrderCents)}`,
    deliveryArea,
  ]
    .filter(Boolean)
    .join(" · ");
}

/** Any day of the coming year can be chosen. The supplier's terms only guide the choice. */
export function DeliveryFields({ terms, delivery, disabled, onChange }: Props): ReactElement {
  const { today, day, firstDay, weekdays, error } = delivery;
  const told = terms && termsText(terms);
  return (
    <View style={styles.fields}>
      <FieldFrame
        label="Delivery date"
        required
        error={error}
        help={firstDay ? undefined : "The supplier's delivery days have not loaded."}
      >
        <DayInput
          label="Delivery date"
          value={day}
          min={today}
          max={lastOrderableDay(today)}
          invalid={Boolean(error)}
          disabled={disabled}
          onChange={onChange}
        />
      </FieldFrame>
      <ChipRow disabled={disabled}>
        {suggestedDays(weekdays, today).map((each) => (
          <Chip
            key={each}
            disabled={disabled}
            label={dayName(each, today)}
            selected={each === day}
            onPress={() => onChange(each)}
          />
        ))}
      </ChipRow>
      {told ? (
        <View style={styles.terms}>
          <Icon name="truck" size={16} tone="faint" />
          <Text variant="small" tone="second" style={styles.told}>
            {told}
          </Text>
        </View>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: space.md },
  terms: { flexDirection: "row", gap: space.sm },
  told: { flex: 1 },
});
