import {
  priceListEncodings,
  priceListFieldNames,
  priceListFields,
  type PriceListField,
  type PriceListLayout,
  type PriceListPreview,
} from "@larder/contract";
import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Choice } from "@/components/ui/choice";
import { Notice } from "@/components/ui/notice";
import { SwitchRow } from "@/components/ui/switch-row";
import { Text } from "@/components/ui/text";
import { space } from "@/src/lib/theme";
import { isAsking } from "./import-button";
import { encodingNames } from "./wording";

type Props = { preview: PriceListPreview; disabled: boolean; onChange: (layout: Partial<PriceListLayout>) => void };

const NO_COLUMN = -1;

const markOptions = [
  { value: ".", label: "Point, as in 1,234.50" },
  { value: ",", label: "Comma, as in 1.234,50" },
] as const;

const encodingOptions = [
  { value: "detected", label: "Automatic" },
  ...priceListEncodings.map((value) => ({ value, label: encodingNames[value] })),
] as const;

const numberFields = new Set<PriceListField>(["price", "pack", "unit", "count", "soldAs"]);

/** How the file is read: a summary, which opens into the choices. What depends on a changed choice is proposed anew. */
export function LayoutCard({ preview, disabled, onChange }: Props): ReactElement {
  const { layout, sheetNames, topRows, fileColumns } = preview;
  const { sheet, headerRow, columns, decimalMarks, encoding } = layout;
  const [open, setOpen] = useState(!isAsking(preview) && (preview.problem !== null || columns.price === undefined));
  const columnOptions = [
    { value: NO_COLUMN, label: "Not in the file" },
    ...fileColumns.map(({ title, example }, value) => ({ value, label: title, detail: example })),
  ];

  function handleColumn(field: PriceListField, column: number): void {
    const others = Object.entries(columns).filter(([name, taken]) => name !== field && taken !== column);
    const next = Object.fromEntries(column === NO_COLUMN ? others : [...others, [field, column]]);
    onChange({ ...layout, columns: next, decimalMarks: numberFields.has(field) ? {} : decimalMarks });
  }

  const summary = priceListFields.flatMap((field) => {
    const [name, title] = [priceListFieldNames[field], fileColumns[columns[field] ?? NO_COLUMN]?.title];
    return title ? [title.toLowerCase() === name.toLowerCase() ? name : `${name} from “${title}”`] : [];
  });

  const used = Object.values(columns);
  const unread = fileColumns.filter(({ example }, column) => example && !used.includes(column));
  const columnChoice = (field: PriceListField): ReactElement => (
    <Choice
      key={field}
      label={priceListFieldNames[field]}
      options={columnOptions}
      value={columns[field] ?? NO_COLUMN}
      disabled={disabled}
      onChange={(column) => handleColumn(field, column)}
    />
  );

  return (
    <Card padding={12} gap={12}>
      <View style={styles.top}>
        <View style={styles.words}>
          <Text role="heading" aria-level={2} variant="bold">
            Columns
          </Text>
          {open ? null : (
            <Text
              variant="small"
              tone="second"
            >{`${preview.remembered ? "As last time. " : ""}${headerRow ? `Header in row ${headerRow}` : "No header"}. ${summary.join(", ")}.`}</Text>
          )}
        </View>
        <Button
          label={open ? "Hide" : "Change"}
          spokenLabel={open ? "Hide columns" : "Change columns"}
          variant="wash"
          size="sm"
          onPress={() => setOpen(!open)}
        />
      </View>
      {!open && unread.length > 0 ? (
        <Text variant="small" tone="second">{`Left out: ${unread.map(({ title }) => `“${title}”`).join(", ")}.`}</Text>
      ) : null}
      {!open && unread.length > 0 && columns.name === undefined ? (
        <>
          <Notice tone="warning" message="No column is read as the name, and new products need one. Choose it here." />
          {columnChoice("name")}
        </>
      ) : null}
      {sheetNames.length > 1 ? (
        <Choice
          label="Sheet"
          help={`This file has ${sheetNames.length} sheets. One is imported at a time.`}
          options={sheetNames.map((label, value) => ({ value, label }))}
          value={sheet}
          disabled={disabled}
          onChange={(next) => onChange({ sheet: next })}
        />
      ) : null}
      {open ? (
        <>
          {preview.isText ? (
            <Choice
              label="Encoding"
              help="Change it if letters such as ą, é or ü look wrong."
              options={encodingOptions}
              value={encoding ?? "detected"}
              disabled={disabled}
              onChange={(next) => onChange({ encoding: next === "detected" ? null : next })}
            />
          ) : null}
          <Choice
            label="Header row"
            options={[
              { value: 0, label: "No header" },
              ...topRows.map(({ row, text }) => ({ value: row, label: `Row ${row}`, detail: text })),
            ]}
            value={headerRow}
            disabled={disabled}
            onChange={(next) => onChange({ sheet, encoding, headerRow: next })}
          />
          {priceListFields.map(columnChoice)}
          <SwitchRow
            label="Headings are categories"
            detail="They never replace a category that you set by hand."
            value={layout.headings}
            disabled={disabled}
            onChange={(headings) => onChange({ ...layout, headings })}
          />
          {(["price", "pack"] as const)
            .filter((column) => decimalMarks[column])
            .map((column) => (
              <Choice
                key={column}
                label={`Decimal mark in ${column}s`}
                options={markOptions}
                value={decimalMarks[column]}
                disabled={disabled}
                onChange={(mark) => onChange({ ...layout, decimalMarks: { ...decimalMarks, [column]: mark } })}
              />
            ))}
        </>
      ) : null}
    </Card>
  );
}

const styles = StyleSheet.create({
  top: { flexDirection: "row", alignItems: "center", gap: space.md },
  words: { flex: 1, gap: 2 },
});
