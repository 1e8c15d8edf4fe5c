import type { DeliveryTerms } from "@larder/contract";
import { useState } from "react";
import { useCachedProducts } from "@/src/features/product-parts";
import { formatWeekday } from "@/src/lib/dates";
import { dayError, deliversOn, firstDeliveryDay } from "./delivery-days";
import type { Cart } from "./saved-cart";
import { useClock, useToday } from "./use-clock";
import { useSchedule } from "./use-next-delivery";

export type DeliveryDay = {
  today: string;
  /** The buyer's choice, or else `firstDay`. With neither, no day is guessed. */
  day: string | undefined;
  /** The first day that an order placed now is in time for. It is unknown while the supplier's schedule is. */
  firstDay: string | undefined;
  weekdays: number[];
  /** What the buyer should know before ordering for `day`. It blocks nothing. */
  warning: string | undefined;
  error: string | undefined;
};

export function useDeliveryDay(
  { supplier, lines, requestedDate }: Cart,
  terms: DeliveryTerms | undefined,
): DeliveryDay {
  const today = useToday();
  const products = useCachedProducts();
  const carried = lines.map((line) => products.get(line.productId)).find(Boolean)?.supplier;
  const schedule = useSchedule(supplier.id, terms ?? carried);
  const firstDay = useClock((now) => schedule && firstDeliveryDay(schedule, now));
  const [firstShown, setFirstShown] = useState(firstDay);
  if (firstDay && !firstShown) {
    setFirstShown(firstDay);
  }
  const day = requestedDate ?? firstDay;
  const weekdays = schedule?.deliveryDays ?? [];

  function findWarning(): string | undefined {
    if (!day || !firstDay) {
      return undefined;
    }
    if (requestedDate === null && firstShown && firstShown !== day) {
      return `The next delivery has moved from ${formatWeekday(firstShown)} to ${formatWeekday(day)}.`;
    }
    if (!deliversOn(weekdays, day)) {
      return `${formatWeekday(day)} is not one of the supplier's usual days.`;
    }
    return schedule?.cutoffTime && day < firstDay ? "The supplier's cut-off for this day has passed." : undefined;
  }

  return {
    today,
    day,
    firstDay,
    weekdays,
    warning: findWarning(),
    error: day && dayError(day, today),
  };
}
