import { api } from "@larder/contract";
import { replaceEqualDeep } from "@tanstack/react-query";
import { create } from "zustand";
import { productsIn } from "@/src/features/product-parts";
import { toPlainDate } from "@/src/lib/dates";
import { onAnswer } from "@/src/lib/request";
import { dayName, firstDeliveryDay, type Schedule } from "./delivery-days";
import { useClock } from "./use-clock";

type Scheduled = Schedule & { id: string };

/** By supplier, as last heard. Each product carries a copy of its own age, so cards and the cart would disagree. */
const useSchedules = create<Record<string, Schedule | undefined>>(() => ({}));

onAnswer(({ route, status, body }) => {
  if (status < 400) {
    const heard = route === api.getSupplier ? [body as Scheduled] : productsIn(body).map(({ supplier }) => supplier);
    const schedules = Object.fromEntries(
      heard.map(({ id, deliveryDays, cutoffTime, timeZone }) => [id, { deliveryDays, cutoffTime, timeZone }]),
    );
    useSchedules.setState((held) => replaceEqualDeep(held, { ...held, ...schedules }), true);
  }
});

/** The newest schedule that the device knows of a supplier. `saved` stands in until the server has been heard. */
export function useSchedule<Saved extends Schedule | undefined>(supplierId: string, saved: Saved): Schedule | Saved {
  return useSchedules((schedules) => schedules[supplierId]) ?? saved;
}

/** The first day on which a supplier would deliver an order placed now, by its name, such as "Tomorrow". */
export function useNextDelivery(supplier: Scheduled): string {
  const schedule = useSchedule(supplier.id, supplier);
  return useClock((now) => nextDeliveryName(schedule, now));
}

/** Every product card asks, and the answer changes only on a whole minute. */
const lastNames = new WeakMap<Schedule, { minute: number; name: string }>();

function nextDeliveryName(schedule: Schedule, now: Date): string {
  const minute = Math.floor(now.getTime() / 60_000);
  const last = lastNames.get(schedule);
  if (last?.minute === minute) {
    return last.name;
  }
  const name = dayName(firstDeliveryDay(schedule, now), toPlainDate(now));
  lastNames.set(schedule, { minute, name });
  return name;
}
