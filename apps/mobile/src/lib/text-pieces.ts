import { find } from "linkifyjs";

export type TextPiece = { text: string; href?: string };

// No other scheme, and no name before the host, as in https://bank.example@thief.example.
const safeAddress = /^https?:\/\/[^/?#@\\]+([/?#]|$)/i;

/** Splits what someone typed into plain pieces and web links. Joined, the pieces are the text again. */
export function splitLinks(text: string): TextPiece[] {
  const pieces: TextPiece[] = [];
  let done = 0;
  for (const { href, start, end } of find(text, "url", { defaultProtocol: "https" })) {
    if (safeAddress.test(href)) {
      pieces.push({ text: text.slice(done, start) }, { text: text.slice(start, end), href });
      done = end;
    }
  }
  return [...pieces, { text: text.slice(done) }].filter((piece) => piece.text);
}

const OPENING_CHARACTERS = 200;
const OPENING_LINES = 4;
/** Hiding less than this would not be worth a tap. */
const LEAST_HIDDEN_CHARACTERS = 60;

/** The start of a long text, ending between two words where it can. A short text comes back whole. */
export function openingOf(text: string): string {
  const lines = text.split("\n");
  const letters = Array.from(text);
  if (lines.length <= OPENING_LINES + 1 && letters.length <= OPENING_CHARACTERS + LEAST_HIDDEN_CHARACTERS) {
    return text;
  }
  const byLines = lines.slice(0, OPENING_LINES).join("\n");
  const byLength = letters.slice(0, OPENING_CHARACTERS).join("");
  return (byLines.length <= byLength.length ? byLines : byLength.replace(/\s\S{0,30}$/, "")).trimEnd();
}

/** The first `length` characters of the pieces. A link that is cut short still leads to its whole address. */
export function cutPieces(pieces: TextPiece[], length: number): TextPiece[] {
  let room = length;
  return pieces.flatMap((piece) => {
    const text = piece.text.slice(0, room);
    room -= text.length;
    return text ? { ...piece, text } : [];
  });
}
