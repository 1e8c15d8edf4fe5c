import { api, errorBody, formatMoney, type CompanyBrief, type Offer, type Product } from "@larder/contract";
import { useEffect, useState, type ReactElement, type ReactNode } from "react";
import { Controller, useWatch } from "react-hook-form";
import { Card } from "@/components/ui/card";
import { FieldFrame } from "@/components/ui/field-frame";
import { FormActions } from "@/components/ui/form-actions";
import { FormField } from "@/components/ui/form-field";
import { Notice } from "@/components/ui/notice";
import { Row } from "@/components/ui/row";
import { Section } from "@/components/ui/section";
import { WriteError } from "@/components/ui/write-error";
import { productRow } from "@/src/features/composer";
import { PriceLine } from "@/src/features/product-parts";
import { useSchemaForm } from "@/src/lib/form";
import { newRequestKey } from "@/src/lib/request-key";
import { useApiMutation, useApiQuery } from "@/src/lib/use-api";
import { comingFriday, EndField } from "./end-field";
import { OfferCard } from "./offer-card";
import { listPriceText, offerFieldsFor } from "./offer-fields";
import { isSoldPerKg } from "./price-per-kg";

export type OfferCustomer = Pick<CompanyBrief, "id" | "name">;

type Props = {
  product: Product;
  /** Without one, the offer is a special. */
  customer?: OfferCustomer;
  /** Faces the product's name. */
  productAction?: ReactNode;
  onSaved: (offer: Offer) => void;
  onCancel: () => void;
  onDirtyChange?: (dirty: boolean) => void;
};

export function OfferForm({ product, customer, productAction, onSaved, onCancel, onDirtyChange }: Props): ReactElement {
  const kind = customer ? "agreed" : "special";
  const audience = { productId: product.id, customerId: customer?.id };
  const schema = offerFieldsFor(product);
  const form = useSchemaForm(schema, { priceCents: "", endsAt: customer ? null : comingFriday() });
  const typed = schema.safeParse(useWatch({ control: form.control })).data;
  const running = useApiQuery(api.listOffers, { query: { ...audience, kind } }, { saved: "never" }).data?.items ?? [];
  const lower = typed && running.find((offer) => offer.priceCents < typed.priceCents);
  const [idempotencyKey, setIdempotencyKey] = useState(newRequestKey);
  const { isDirty } = form.formState;

  useEffect(() => onDirtyChange?.(isDirty), [isDirty, onDirtyChange]);

  const withdraw = useApiMutation(api.endOffer);
  const create = useApiMutation(api.createOffer, {
    form,
    invalidates: [api.listOffers],
    onSuccess: onSaved,
    async onError(error, { body }): Promise<void> {
      // An earlier try was saved though its answer was lost, so the corrected offer takes its place.
      const id = errorBody.parse(error.body).existingId;
      if (id) {
        await withdraw.mutateAsync({ params: { id } });
        const nextKey = newRequestKey();
        setIdempotencyKey(nextKey);
        create.mutate({ body, idempotencyKey: nextKey });
      }
    },
  });
  const handleSubmit = form.handleSubmit((fields) => {
    withdraw.reset();
    create.mutate({ body: { ...audience, ...fields }, idempotencyKey });
  });

  const perKg = isSoldPerKg(product);
  return (
    <>
      <Card padding={20} gap={16}>
        <Row {...productRow(product)} trailing={productAction} />
        <FormField
          control={form.control}
          name="priceCents"
          label={`${customer ? "Agreed" : "Special"} price${perKg ? " per kg" : ""}`}
          required
          prefix="€"
          inputMode="decimal"
          help={`The list price is ${listPriceText(product)}, without VAT.`}
        />
        <Controller
          control={form.control}
          name="endsAt"
          render={({ field, fieldState }) => (
            <EndField value={field.value} error={fieldState.error?.message} onChange={field.onChange} />
          )}
        />
        {typed ? (
          <FieldFrame label={customer ? "They will see" : "Customers will see"}>
            <PriceLine product={{ ...product, priceCents: typed.priceCents, offer: { id: "", kind, ...typed } }} />
          </FieldFrame>
        ) : null}
      </Card>
      {lower ? (
        <Notice
          tone="warning"
          message={`The lowest price applies, so it stays at ${formatMoney(lower.priceCents)} until the offer below ends.`}
        />
      ) : null}
      <WriteError error={withdraw.error ?? create.formError} onRetry={handleSubmit} />
      <FormActions
        submitLabel={customer ? "Agree price" : "Start special"}
        busyLabel="Saving…"
        busy={create.isPending}
        onSubmit={handleSubmit}
        onCancel={onCancel}
      />
      {running.length > 0 ? (
        <Section title="Already running">
          {running.map((offer) => (
            <OfferCard key={offer.id} offer={offer} />
          ))}
        </Section>
      ) : null}
    </>
  );
}

/** Who will see the price. */
export function audienceNote(customer?: OfferCustomer): string {
  return customer
    ? `Only ${customer.name} sees this price. It shows in your conversation.`
    : "Every signed-in customer sees a special.";
}
