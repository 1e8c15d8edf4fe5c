import { characterCount } from "@larder/contract";
import { useState, type ReactElement, type ReactNode, type Ref } from "react";
import { StyleSheet, View, type TextInput } from "react-native";
import { Icon, type IconName } from "@/components/ui/icon";
import { IconButton } from "@/components/ui/icon-button";
import { PageFooter } from "@/components/ui/page";
import { Text } from "@/components/ui/text";
import { AttachmentStrip } from "@/src/features/media";
import { space } from "@/src/lib/theme";
import { isSendable, type Content } from "./content";
import { ContextLine } from "./context-line";
import { DamageNotice } from "./damage-notice";
import type { Drafts } from "./drafts";
import { GrowingInput } from "./growing-input";
import { ProductChooser } from "./product-chooser";
import { useDraftPicker } from "./use-draft-picker";

type Props<Context> = {
  drafts: Drafts<Context>;
  slot: string;
  /** Who will read it. Nothing in the composer changes that. */
  audience: { icon: IconName; label: string };
  label: string;
  /** With no room for products, it offers none. */
  max: { characters: number; photos: number; products: number };
  /** Whose products a customer may link. */
  supplierId?: string;
  /** The draft is cleared afterwards. */
  onSend: (content: Content, context: Context | null) => void;
  /** Shown over the field, such as a `ContextLine` for the draft's context. */
  children?: ReactNode;
  autoFocus?: boolean;
  inputRef?: Ref<TextInput>;
};

const COUNTER_SHOWN_WITHIN = 200;

/** The field at the foot of a conversation or a thread, with its photos and products. */
export function Composer<Context>(props: Props<Context>): ReactElement {
  const { drafts, slot, audience, label, max, supplierId, onSend, children, autoFocus, inputRef } = props;
  const draft = drafts.useDraft(slot);
  const { text, products } = draft;
  const [choosing, setChoosing] = useState(false);
  const picker = useDraftPicker(drafts, slot, max.photos);
  const length = characterCount(text.trim());
  const tooLong = length > max.characters;
  const sendable = isSendable(draft) && !tooLong && !picker.preparing;
  const [first, ...others] = products;

  function handleSend(): void {
    // Read afresh, so that a second tap finds the draft empty.
    const { context, ...content } = drafts.read(slot);
    if (sendable && isSendable(content)) {
      onSend({ ...content, text: content.text.trim() }, context);
      drafts.clear(slot);
    }
  }

  return (
    <PageFooter>
      <DamageNotice store={drafts} kind="draft" />
      {children}
      {first ? (
        <ContextLine
          icon="package"
          label={others.length > 0 ? `${first.name} and ${others.length} more` : first.name}
          removeLabel="Remove products"
          onRemove={() => drafts.change(slot, { products: [] })}
        />
      ) : null}
      <AttachmentStrip picker={picker} />
      <View style={styles.tools}>
        <Icon name={audience.icon} size={13} tone="second" />
        <Text variant="small" tone="second" numberOfLines={2} maxFontSizeMultiplier={1.4} style={styles.audience}>
          {audience.label}
        </Text>
        {picker.takePhoto ? (
          <IconButton
            icon="camera"
            label="Open camera"
            variant="plain"
            disabled={picker.room === 0}
            onPress={picker.takePhoto}
          />
        ) : null}
        <IconButton
          icon="image"
          label="Add photos"
          variant="plain"
          disabled={picker.room === 0}
          onPress={picker.addPictures}
        />
        {max.products > 0 ? (
          <IconButton icon="package" label="Link products" variant="plain" onPress={() => setChoosing(true)} />
        ) : null}
      </View>
      <View style={styles.entry}>
        <GrowingInput
          ref={inputRef}
          label={label}
          value={text}
          invalid={tooLong}
          autoFocus={autoFocus}
          onChangeText={(typed) => drafts.change(slot, { text: typed })}
          onEnter={handleSend}
        />
        <IconButton icon="arrow-up" label="Send" variant="solid" disabled={!sendable} onPress={handleSend} />
      </View>
      {length >= max.characters - COUNTER_SHOWN_WITHIN ? (
        <Text role={tooLong ? "alert" : undefined} variant="small" tone={tooLong ? "danger" : "faint"} align="right">
          {`${tooLong ? "Too long: " : ""}${length.toLocaleString("en")} / ${max.characters.toLocaleString("en")}`}
        </Text>
      ) : null}
      {choosing ? (
        <ProductChooser
          supplierId={supplierId}
          chosen={products}
          max={max.products}
          onChange={(chosen) => drafts.change(slot, { products: chosen.map(({ id, name }) => ({ id, name })) })}
          onClose={() => setChoosing(false)}
        />
      ) : null}
    </PageFooter>
  );
}

const styles = StyleSheet.create({
  tools: { flexDirection: "row", alignItems: "center", marginVertical: -space.sm, paddingLeft: space.xs },
  audience: { flex: 1, marginLeft: 6 },
  entry: { flexDirection: "row", alignItems: "flex-end", gap: space.sm },
});
