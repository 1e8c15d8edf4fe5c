import { z } from "zod";
import { createSavedStore, type Damage } from "@/src/lib/saved-store";
import { contentSchema, isBlank, noContent, type Content } from "./content";

/** `context` is what it answers or is about. It never decides who can read it: the store and the slot do. */
export type Draft<Context> = Content & { context: Context | null };

export type Drafts<Context> = Damage & {
  name: string;
  /** Whether their photos open only for the two companies of a conversation. */
  private: boolean;
  useDraft: (slot: string) => Draft<Context>;
  useAll: () => Record<string, Draft<Context>>;
  read: (slot: string) => Draft<Context>;
  change: (slot: string, change: Partial<Draft<Context>>) => void;
  /** Puts content after whatever the draft already holds. */
  append: (slot: string, content: Partial<Draft<Context>>) => void;
  clear: (slot: string) => void;
};

/** Saved drafts for one kind of audience, one for each slot, such as a conversation or a post. */
export function createDrafts<Context>(
  name: string,
  context: z.ZodType<Context>,
  options = { private: false },
): Drafts<Context> {
  const blank: Draft<Context> = { ...noContent, context: null };
  const schema = z.object({ drafts: z.record(z.string(), contentSchema.extend({ context: context.nullable() })) });
  type State = { drafts: Record<string, Draft<Context>> };
  const useStore = createSavedStore<State>(name, { drafts: {} }, schema as z.ZodType<State>);

  function read(slot: string): Draft<Context> {
    return useStore.getState().drafts[slot] ?? blank;
  }

  function change(slot: string, changed: Partial<Draft<Context>>): void {
    useStore.setState(({ drafts: { [slot]: before = blank, ...others } }) => {
      const draft = { ...before, ...changed };
      return { drafts: isBlank(draft) && draft.context === null ? others : { ...others, [slot]: draft } };
    });
  }

  function append(slot: string, more: Partial<Draft<Context>>): void {
    const before = read(slot);
    const products = [...before.products, ...(more.products ?? [])];
    change(slot, {
      text: [before.text, more.text].filter(Boolean).join("\n"),
      attachments: [...before.attachments, ...(more.attachments ?? [])],
      products: [...new Map(products.map((product) => [product.id, product])).values()],
      context: before.context ?? more.context ?? null,
    });
  }

  return {
    name,
    ...options,
    useDraft: (slot) => useStore(({ drafts }) => drafts[slot] ?? blank),
    useAll: () => useStore(({ drafts }) => drafts),
    read,
    change,
    append,
    clear: (slot) => change(slot, blank),
    useDamaged: useStore.useDamaged,
    dismissDamage: useStore.dismissDamage,
  };
}
