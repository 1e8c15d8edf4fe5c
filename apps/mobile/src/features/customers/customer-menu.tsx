import { api, type Customer } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Card } from "@/components/ui/card";
import { IconButton } from "@/components/ui/icon-button";
import { Sheet } from "@/components/ui/sheet";
import { SwitchRow } from "@/components/ui/switch-row";
import { showFailure } from "@/components/ui/toast";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { updateCachedItems } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";

const stops = createOptimisticWrite({
  send: (id, stopped: boolean) => request(stopped ? api.stopOrders : api.resumeOrders, { params: { id } }),
  onSaved: (id, ordersStopped) =>
    updateCachedItems(api.listCustomers, (customer) =>
      customer.id === id ? { ...customer, ordersStopped } : customer,
    ),
  onFailed: showFailure,
});

export function useOrdersStopped(customer: Customer): boolean {
  return stops.useValue(customer.id, customer.ordersStopped);
}

/** The rare acts on a customer, behind one button. */
export function CustomerMenu({ customer }: { customer: Customer }): ReactElement {
  const [open, setOpen] = useState(false);
  const stopped = useOrdersStopped(customer);
  return (
    <>
      <IconButton
        icon="more-horizontal"
        label={`Options for ${customer.name}`}
        variant="plain"
        onPress={() => setOpen(true)}
      />
      {open ? (
        <Sheet visible title={customer.name} onClose={() => setOpen(false)}>
          <Card padding={12}>
            <SwitchRow
              label="Stop orders"
              spokenLabel={`Stop orders from ${customer.name}`}
              detail="Refuses new orders. Open orders and messages go on."
              value={stopped}
              onChange={(next) => stops.set(customer.id, next)}
            />
          </Card>
        </Sheet>
      ) : null}
    </>
  );
}
