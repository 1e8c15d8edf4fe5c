import { intList } from "./typed-list";

/** One bit for each letter that a word has. */
function lettersOf(word: string): number {
  let letters = 0;
  for (let at = 0; at < word.length; at++) {
    letters |= 1 << (word.charCodeAt(at) % 31);
  }
  return letters;
}

function placesOfBits(bits: number): number[] {
  const places: number[] = [];
  for (let left = bits; left !== 0; left &= left - 1) {
    places.push(31 - Math.clz32(left & -left));
  }
  return places;
}

function countBits(bits: number): number {
  let count = 0;
  for (let left = bits; left !== 0; left &= left - 1) {
    count += 1;
  }
  return count;
}

/** Words to look through. Comparing their sets of letters first passes over nearly all of them, 32 at a time. */
export class Vocabulary {
  private readonly words: string[] = [];
  private readonly letters = intList();
  private readonly lengths = intList();
  /** For each block of 32 words, an integer for each letter, with a bit for each word that has the letter. */
  private readonly blocks = intList();

  constructor(words: Iterable<string> = []) {
    for (const word of words) {
      this.add(word);
    }
  }

  add(word: string): void {
    const at = this.words.push(word) - 1;
    this.letters.push(lettersOf(word));
    this.lengths.push(word.length);
    const block = at - (at % 32);
    while (this.blocks.length < block + 32) {
      this.blocks.push(0);
    }
    for (const letter of placesOfBits(lettersOf(word))) {
      this.blocks.set(block + letter, this.blocks.get(block + letter) | (1 << (at % 32)));
    }
  }

  /** The words that lack at most `missing` of a word's letters, which is two or fewer, and pass a test of their place. */
  private having(word: string, missing: number, passes: (at: number) => boolean): string[] {
    const wanted = placesOfBits(lettersOf(word));
    const blocks = this.blocks.view();
    const found: string[] = [];
    for (let block = 0; block < blocks.length; block += 32) {
      let [lackOne, lackTwo, lackThree] = [0, 0, 0];
      for (let each = 0; each < wanted.length; each++) {
        const lacking = ~(blocks[block + (wanted[each] ?? 0)] ?? 0);
        lackThree |= lackTwo & lacking;
        lackTwo |= lackOne & lacking;
        lackOne |= lacking;
      }
      for (let left = ~(missing === 0 ? lackOne : missing === 1 ? lackTwo : lackThree); left !== 0; left &= left - 1) {
        const at = block + 31 - Math.clz32(left & -left);
        if (passes(at)) {
          found.push(this.words[at] ?? "");
        }
      }
    }
    return found;
  }

  /** The longer words that hold `part` anywhere. */
  containing(part: string): string[] {
    return this.having(part, 0, (at) => this.lengths.get(at) > part.length && (this.words[at] ?? "").includes(part));
  }

  /** The words of about its length that have all but `missing` of a word's letters, and few others. */
  near(word: string, missing: 1 | 2): string[] {
    const typed = lettersOf(word);
    const [letters, lengths] = [this.letters.view(), this.lengths.view()];
    return this.having(
      word,
      missing,
      (at) =>
        Math.abs((lengths[at] ?? -99) - word.length) <= missing + 1 &&
        countBits(typed ^ (letters[at] ?? 0)) <= 2 * missing,
    );
  }

  /** The longer words that have all but one of a word's letters, and its first or second in place. */
  startingNear(word: string): string[] {
    return this.having(word, 1, (at) => {
      const longer = this.lengths.get(at) > word.length ? this.words[at] : undefined;
      return longer !== undefined && (longer[0] === word[0] || longer[1] === word[1] || longer[1] === word[0]);
    });
  }
}
