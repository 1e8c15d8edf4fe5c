import type { companyProfile } from "@larder/contract";
import type { ReactElement } from "react";
import { useController, useFormContext } from "react-hook-form";
import type { z } from "zod";
import { Card } from "@/components/ui/card";
import { FormField } from "@/components/ui/form-field";
import { PictureField } from "@/src/features/media";

type Values = Pick<
  z.input<typeof companyProfile>,
  "name" | "vatNumber" | "address" | "phone" | "description" | "logoUrl"
>;

/** The fields that setting up and editing a company share. It needs a `FormProvider`. */
export function ProfileFields({
  onUploadingChange,
}: {
  onUploadingChange: (uploading: boolean) => void;
}): ReactElement {
  const { control, setFocus } = useFormContext<Values>();
  const logo = useController({ control, name: "logoUrl" });
  const leadsTo = (next: keyof Values) =>
    ({
      enterKeyHint: "next",
      submitBehavior: "submit",
      blurOnSubmit: false,
      onSubmitEditing: () => setFocus(next),
    }) as const;

  return (
    <Card padding={20} gap={16}>
      <FormField
        control={control}
        name="name"
        label="Company name"
        required
        autoCapitalize="words"
        autoComplete="organization"
        {...leadsTo("vatNumber")}
      />
      <FormField
        control={control}
        name="vatNumber"
        label="VAT number"
        required
        autoCapitalize="characters"
        autoCorrect={false}
        help="8 to 15 letters and digits."
        {...leadsTo("address")}
      />
      <FormField
        control={control}
        name="address"
        label="Address"
        required
        autoComplete="street-address"
        {...leadsTo("phone")}
      />
      <FormField
        control={control}
        name="phone"
        label="Phone"
        required
        inputMode="tel"
        autoComplete="tel"
        help="With the country code, starting with +."
        {...leadsTo("description")}
      />
      <PictureField
        label="Logo"
        value={logo.field.value}
        error={logo.fieldState.error?.message}
        onChange={logo.field.onChange}
        onBusyChange={onUploadingChange}
      />
      <FormField
        control={control}
        name="description"
        label="Description"
        help="A supplier’s description is public."
        multiline
      />
    </Card>
  );
}
