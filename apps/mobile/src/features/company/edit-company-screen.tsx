import { api, companyProfile, deliveryTerms, priceToText, typedPrice } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Controller, FormProvider } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { z } from "zod";
import { Card } from "@/components/ui/card";
import { Chip } from "@/components/ui/chip";
import { useDiscardGuard } from "@/components/ui/discard-guard";
import { FieldFrame } from "@/components/ui/field-frame";
import { FormActions } from "@/components/ui/form-actions";
import { FormField } from "@/components/ui/form-field";
import { Notice } from "@/components/ui/notice";
import { Page } from "@/components/ui/page";
import { PageHeading } from "@/components/ui/page-heading";
import { Text } from "@/components/ui/text";
import { showToast } from "@/components/ui/toast";
import { WriteError } from "@/components/ui/write-error";
import { refreshSession, useActor } from "@/src/features/session";
import { changedFields } from "@/src/lib/changed-fields";
import { weekdayNames } from "@/src/lib/dates";
import { useEditForm } from "@/src/lib/form";
import { goBack } from "@/src/lib/navigation";
import { space } from "@/src/lib/theme";
import { useApiMutation } from "@/src/lib/use-api";
import { ProfileFields } from "./profile-fields";
import { TimeZoneField } from "./time-zone-field";

const blankAsNull = z.string().transform((typed) => typed.trim() || null);

const editForm = companyProfile.extend({
  cutoffTime: blankAsNull.pipe(deliveryTerms.shape.cutoffTime),
  minimumOrderCents: blankAsNull.pipe(typedPrice.nullable()),
});

export function EditCompanyScreen(): ReactElement {
  const { company, can } = useActor();
  const { cutoffTime, minimumOrderCents } = company;
  const form = useEditForm(editForm, {
    ...company,
    cutoffTime: cutoffTime ?? "",
    minimumOrderCents: minimumOrderCents === null ? "" : priceToText(minimumOrderCents),
  });
  const { control } = form;
  const [uploading, setUploading] = useState(false);
  const guard = useDiscardGuard(form.formState.isDirty);
  const save = useApiMutation(api.updateCompany, {
    form,
    onSuccess: async () => {
      await refreshSession();
      guard.release();
      showToast("Profile saved");
      goBack("/company");
    },
  });
  const handleSubmit = form.handleSubmit((fields) =>
    save.mutate({ params: { id: company.id }, body: changedFields(company, fields) }),
  );

  const footer = (
    <>
      <WriteError error={save.formError} onRetry={uploading ? undefined : handleSubmit} />
      <FormActions
        submitLabel="Save profile"
        busyLabel="Saving…"
        busy={save.isPending}
        disabled={uploading || !can("manageCompany")}
        onSubmit={handleSubmit}
        onCancel={() => goBack("/company")}
      />
    </>
  );

  return (
    <Page footer={footer}>
      <PageHeading title="Edit profile" />
      {can("manageCompany") ? null : <Notice tone="warning" message="Only owners and admins can change the profile." />}
      <FormProvider {...form}>
        <ProfileFields onUploadingChange={setUploading} />
      </FormProvider>
      {can("supplier") ? (
        <Card title="Delivery terms" padding={20} gap={16}>
          <Text variant="small" tone="second">
            Customers see these on your page and in their cart. They do not block an order.
          </Text>
          <FormField control={control} name="deliveryArea" label="Delivery area" />
          <Controller
            control={control}
            name="deliveryDays"
            render={({ field }) => <DayPicker days={field.value ?? []} onChange={field.onChange} />}
          />
          <FormField
            control={control}
            name="cutoffTime"
            label="Order cut-off"
            help="A time on the day before delivery, such as 16:30."
          />
          <TimeZoneField control={control} name="timeZone" />
          <FormField
            control={control}
            name="minimumOrderCents"
            label="Minimum order"
            prefix="€"
            inputMode="decimal"
            help="Without VAT."
          />
        </Card>
      ) : null}
    </Page>
  );
}

function DayPicker({ days, onChange }: { days: number[]; onChange: (days: number[]) => void }): ReactElement {
  return (
    <FieldFrame label="Delivery days">
      <View role="group" aria-label="Delivery days" style={styles.days}>
        {weekdayNames.map((name, index) => {
          const day = index + 1;
          const chosen = days.includes(day);
          return (
            <Chip
              key={name}
              label={name}
              selected={chosen}
              onPress={() => onChange(chosen ? days.filter((other) => other !== day) : [...days, day])}
            />
          );
        })}
      </View>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({ days: { flexDirection: "row", flexWrap: "wrap", gap: space.sm } });
