import { DAY, HOUR, MINUTE, SECOND } from "@voice-chat/protocol/limits";

const UNITS = [
  { seconds: (7 * DAY) / SECOND, spellings: /^(w|wks?|weeks?)$/i },
  { seconds: DAY / SECOND, spellings: /^(d|days?)$/i, noun: "day" },
  { seconds: HOUR / SECOND, spellings: /^(h|hrs?|hours?)$/i, noun: "hour" },
  { seconds: MINUTE / SECOND, spellings: /^(m|mins?|minutes?)$/i, noun: "minute" },
  { seconds: 1, spellings: /^(s|secs?|seconds?)$/i, noun: "second" },
];

const PART = /^[\s,]*(?:(?:for|and)\s+)?(\d{1,9}(?:\.\d{1,9}|,\d{1,2})?)\s*(\p{L}+)/iu;

/**
 * Reads the duration with which `text` starts: `10m`, `10 min`, `1h30m`, `1.5 hours`. Units run
 * from large to small, so in `10m 3 days of spam` the days belong to `rest`.
 */
export function readDuration(text: string): { seconds: number; rest: string } | null {
  // Full-width forms become ASCII one for one, so that the reason can be cut from what was typed.
  let rest = text.replace(/[！-～]/g, (character) => character.normalize("NFKC"));
  let seconds = 0;
  let smallest = Infinity;
  for (let part = PART.exec(rest); part; part = PART.exec(rest)) {
    const [whole, amount = "", word = ""] = part;
    const unit = UNITS.find(({ spellings }) => spellings.test(word));
    if (!unit || unit.seconds >= smallest) break;
    smallest = unit.seconds;
    seconds += Number(amount.replace(",", ".")) * unit.seconds;
    rest = rest.slice(whole.length);
  }
  // `1h30` is neither one hour nor a reason of "30".
  if (smallest === Infinity || /^\d/.test(rest)) return null;
  return { seconds: Math.round(seconds), rest: text.slice(text.length - rest.length).trim() };
}

/** In words, with at most `parts` units: `1 hour 30 minutes`. */
export function describeDuration(seconds: number, parts = UNITS.length): string {
  const words = [];
  let left = seconds;
  for (const { noun, seconds: size } of UNITS) {
    const count = Math.floor(left / size);
    if (!noun || count === 0) continue;
    words.push(`${count} ${noun}${count === 1 ? "" : "s"}`);
    left -= count * size;
  }
  return words.slice(0, parts).join(" ");
}

/** Rounded to its largest fitting unit: `7 days`, `30 minutes`. */
export function describeSpan(milliseconds: number): string {
  const unit = [DAY, HOUR, MINUTE].find((size) => milliseconds >= size);
  if (!unit) return "under a minute";
  return describeDuration((Math.round(milliseconds / unit) * unit) / SECOND);
}
