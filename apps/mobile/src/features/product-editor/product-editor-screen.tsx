import { api, errorBody, type Product } from "@larder/contract";
import { router } from "expo-router";
import { useState, type ReactElement } from "react";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { useDiscardGuard } from "@/components/ui/discard-guard";
import { FormActions } from "@/components/ui/form-actions";
import { Notice } from "@/components/ui/notice";
import { Page } from "@/components/ui/page";
import { PageHeading } from "@/components/ui/page-heading";
import { Empty, QueryPlaceholder } from "@/components/ui/states";
import { showToast } from "@/components/ui/toast";
import { WriteError } from "@/components/ui/write-error";
import { cachedProducts } from "@/src/features/product-parts";
import { ScanButton } from "@/src/features/scanner";
import { useActor } from "@/src/features/session";
import { changedFields } from "@/src/lib/changed-fields";
import { useEditForm } from "@/src/lib/form";
import { goBack } from "@/src/lib/navigation";
import { newRequestKey } from "@/src/lib/request-key";
import { useApiMutation, useApiQuery } from "@/src/lib/use-api";
import { findByBarcode } from "./find-by-barcode";
import { ProductCards } from "./product-cards";
import { blankProduct, productForm, toTyped } from "./product-form";

/** Edits the product `id`, or without one adds a product, starting from a scanned `barcode`. */
export function ProductEditorScreen({ id = "", barcode }: { id?: string; barcode?: string }): ReactElement {
  const mayEdit = useActor().can("editProducts");
  const query = useApiQuery(
    api.getProduct,
    { params: { id } },
    { enabled: mayEdit && id !== "", placeholder: () => cachedProducts().get(id) },
  );
  if (mayEdit && (!id || query.data)) {
    return <Editor product={query.data} barcode={barcode} />;
  }
  return (
    <Page>
      {mayEdit ? (
        <QueryPlaceholder what="the product" query={query} />
      ) : (
        <Empty icon="lock" title="You cannot edit products" message="Only a supplier's owners and admins can." />
      )}
    </Page>
  );
}

function Editor({ product, barcode = "" }: { product: Product | undefined; barcode?: string }): ReactElement {
  const form = useEditForm(productForm, product ? toTyped(product) : { ...blankProduct, barcode });
  const { isDirty, errors } = form.formState;
  const guard = useDiscardGuard(isDirty);
  const [idempotencyKey] = useState(newRequestKey);
  const [uploading, setUploading] = useState(false);
  const [holder, setHolder] = useState<Product>();

  function handleSaved(saved: Product): void {
    guard.release();
    showToast(product ? "Product saved" : "Product added");
    if (product) {
      goBack("/products");
    } else {
      router.replace(`/products/${saved.id}`);
    }
  }

  const saving = { form, invalidates: [api.listProducts, api.listCategories, api.listOffers], onSuccess: handleSaved };
  const update = useApiMutation(api.updateProduct, saving);
  const create = useApiMutation(api.createProduct, {
    ...saving,
    onError(error, { body }) {
      // An earlier try was saved though its answer was lost, so the latest changes are an edit of that product.
      const id = errorBody.parse(error.body).existingId;
      if (id) {
        update.mutate({ params: { id }, body });
      }
    },
  });
  const save = update.isIdle ? create : update;
  const handleSubmit = form.handleSubmit((fields) =>
    product
      ? update.mutate({ params: { id: product.id }, body: changedFields(product, fields) })
      : update.variables
        ? update.mutate({ ...update.variables, body: fields })
        : create.mutate({ body: fields, idempotencyKey }),
  );

  function openInstead({ id }: Product): void {
    guard.release();
    router.replace(`/products/${id}/edit`);
  }

  async function handleScan(code: string): Promise<void> {
    form.setValue("barcode", code, { shouldDirty: true, shouldValidate: true });
    // Offline, the code is still worth having.
    const known = await findByBarcode(code).catch(() => undefined);
    if (known && !product && !isDirty) {
      openInstead(known);
    } else if (known?.id !== product?.id) {
      setHolder(known);
    }
  }

  const footer = (
    <>
      {/* Tags take no focus, so their error is far from this button. */}
      {errors.tags ? <Notice tone="danger" title="Check the tags above" message={errors.tags.message ?? ""} /> : null}
      <WriteError error={save.formError} onRetry={uploading ? undefined : handleSubmit} />
      <FormActions
        submitLabel="Save product"
        busyLabel="Saving…"
        busy={save.isPending}
        disabled={uploading}
        onSubmit={handleSubmit}
        onCancel={() => goBack("/products")}
      />
    </>
  );

  return (
    <Page footer={footer}>
      <PageHeading
        title={product ? "Edit product" : "New product"}
        detail="Every signed-in customer sees listed products, their list prices and their specials."
      />
      <ProductCards
        control={form.control}
        product={product}
        scanButton={<ScanButton onScanned={(code) => void handleScan(code)} />}
        onUploadingChange={setUploading}
      />
      {holder ? (
        <ConfirmDialog
          visible
          title={`${holder.name} already has this barcode`}
          message="Opening it discards what you typed here."
          confirmLabel="Open it"
          cancelLabel="Keep editing"
          onConfirm={() => openInstead(holder)}
          onCancel={() => setHolder(undefined)}
        />
      ) : null}
    </Page>
  );
}
