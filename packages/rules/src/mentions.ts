import { DISPLAY_NAME_LENGTH, MESSAGE_LIMITS } from "@voice-chat/protocol/limits";

import { foldText } from "./search.ts";

export type Named = { id: string; displayName: string };

/** `people` has several entries when they share the name. */
export type NameMatch<P> = { length: number; people: P[] };
export type Mention<P> = NameMatch<P> & { start: number };

// In code units, with room for accents typed apart and for stray spaces.
const LONGEST_TYPED_NAME = DISPLAY_NAME_LENGTH.max * 3;

// Chinese, Japanese, Korean, Thai and their neighbours put no space after a name.
const UNSPACED = /[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3040-\u30ff\u3400-\u9fff\uac00-\ud7af]/;
// Their keyboards also type a full-width sign.
const AT_SIGN = /[@＠]/g;
const WORD = /[\p{L}\p{N}_]/u;
const MARK = /\p{M}/u;
const CODE = /```[^]*?```|`[^`\n]+`/g;

const isSpacedWord = (character: string): boolean =>
  WORD.test(character) && !UNSPACED.test(character);

/** Every start of `text` that could be a whole name, longest first, with its folded form. */
export function nameCandidates(text: string): { key: string; length: number }[] {
  const characters = Array.from(text.slice(0, LONGEST_TYPED_NAME).split("\n", 1)[0]!);
  if (/^\s/.test(text)) return [];
  const found = [];
  let typed = "";
  for (const [index, character] of characters.entries()) {
    typed += character;
    const next = characters[index + 1] ?? "";
    const midWord = MARK.test(next) || (isSpacedWord(next) && !UNSPACED.test(character));
    if (!midWord && /\S/.test(character))
      found.push({ key: foldText(typed), length: typed.length });
  }
  return found.toReversed();
}

/**
 * The longest name with which `text` starts, whatever its case and accents. Among people who
 * share that name, those in `pickedIds` win.
 */
export function matchName<P extends Named>(
  text: string,
  people: P[],
  pickedIds: string[] = [],
): NameMatch<P> | null {
  const keys = people.map(({ displayName }) => foldText(displayName));
  const longest = nameCandidates(text).find(({ key }) => keys.includes(key));
  if (!longest) return null;
  const named = people.filter((_, index) => keys[index] === longest.key);
  const picked = named.filter(({ id }) => pickedIds.includes(id));
  return { length: longest.length, people: picked.length > 0 ? picked : named };
}

/** Where an @ could start a mention: not in code, and not inside a word or an email address. */
function atSigns(body: string): number[] {
  if (body.search(AT_SIGN) < 0) return [];
  const prose = body.replace(CODE, (code) => " ".repeat(code.length));
  return Array.from(prose.matchAll(AT_SIGN), ({ index }) => index).filter(
    (index) => !isSpacedWord(prose[index - 1] ?? "") && prose[index - 1] !== "/",
  );
}

const mentionStarts = (body: string): number[] => atSigns(body).slice(0, MESSAGE_LIMITS.mentions);

/** The folded names that `body` might mention: what to look up before `findMentions`. */
export function mentionKeys(body: string): string[] {
  const candidates = mentionStarts(body).flatMap((start) => nameCandidates(body.slice(start + 1)));
  return [...new Set(candidates.map(({ key }) => key))];
}

/** Each mention's `start` and `length` include its @. */
export function findMentions<P extends Named>(
  body: string,
  people: P[],
  pickedIds?: string[],
): Mention<P>[] {
  const mentions: Mention<P>[] = [];
  let end = 0;
  for (const start of mentionStarts(body)) {
    const match = start >= end && matchName(body.slice(start + 1), people, pickedIds);
    if (!match) continue;
    mentions.push({ start, length: match.length + 1, people: match.people });
    end = start + match.length + 1;
  }
  return mentions;
}

/** The name being typed at the end of `text`, spaces included, and where its @ stands. */
export function mentionBeingTyped(text: string): { start: number; query: string } | null {
  const start = atSigns(text).at(-1);
  if (start === undefined) return null;
  const query = text.slice(start + 1);
  return /^\s|\n/.test(query) || query.length > LONGEST_TYPED_NAME ? null : { start, query };
}
