import type { Token } from "./tokens";

type Node<Value> = { next: Map<string, Node<Value>> | undefined; values: Value[] | undefined };

/** Tokens from `start` up to, but not including, `end`. */
export type Span = { start: number; end: number };

export type Phrase<Value> = Span & { values: Value[] };

/** "Mac & cheese" is "mac and cheese", and "mozzarella di bufala" is "mozzarella bufala". */
function stepOf({ kind, text }: Token): string | undefined {
  if (kind === "of" || kind === "stop") {
    return undefined;
  }
  return kind === "and" || kind === "with" ? kind : text;
}

export function stepsOf(tokens: Token[]): string[] {
  return tokens.flatMap((token) => stepOf(token) ?? []);
}

function follow<Value>(from: Node<Value> | undefined, steps: string[]): Node<Value> | undefined {
  let node = from;
  for (let at = 0; node && at < steps.length; at++) {
    node = node.next?.get(steps[at] as string);
  }
  return node;
}

/** Finds known phrases of one or more words in a text. */
export class PhraseTable<Value> {
  private readonly root: Node<Value> = { next: undefined, values: undefined };

  add(steps: string[], value: Value): void {
    let node = this.root;
    for (const step of steps) {
      const child = node.next?.get(step) ?? { next: undefined, values: undefined };
      (node.next ??= new Map()).set(step, child);
      node = child;
    }
    node.values = node.values ? [...node.values, value] : [value];
  }

  get(...steps: string[]): Value[] | undefined {
    return follow(this.root, steps)?.values;
  }

  /** The words that phrases start with. */
  firstWords(): string[] {
    return [...(this.root.next?.keys() ?? [])];
  }

  /** The longest phrase that starts at a token. */
  longestAt(tokens: Token[], start: number): Phrase<Value> | undefined {
    const first = tokens[start];
    let node = first && this.root.next?.get(stepOf(first) ?? "");
    let longest = node?.values && { start, end: start + 1, values: node.values };
    for (let at = start + 1; node?.next && at < tokens.length; at++) {
      const step = stepOf(tokens[at] as Token);
      if (step) {
        node = node.next.get(step);
        longest = node?.values ? { start, end: at + 1, values: node.values } : longest;
      }
    }
    return longest;
  }

  /** The longest phrase made of the words from `start` on, and then `last`. It spans only the former. */
  longestEndingIn(tokens: Token[], start: number, last: string[]): Phrase<Value> | undefined {
    let longest: Phrase<Value> | undefined;
    let node: Node<Value> | undefined = this.root;
    for (let at = start; node && at < tokens.length; at++) {
      node = node.next?.get(stepOf(tokens[at] as Token) ?? "");
      const values = follow(node, last)?.values;
      longest = values ? { start, end: at + 1, values } : longest;
    }
    return longest;
  }

  /** The longest phrase whose last token stands just before `end`. */
  longestBefore(tokens: Token[], end: number): Phrase<Value> | undefined {
    const before = tokens.slice(0, end);
    for (let start = Math.max(0, end - 4); start < end; start++) {
      const phrase = this.longestAt(before, start);
      if (phrase?.end === end) {
        return phrase;
      }
    }
    return undefined;
  }
}
