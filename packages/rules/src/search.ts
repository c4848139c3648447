import { cleanLine } from "@voice-chat/protocol/fields";

/**
 * The form in which names are compared and searched: no case, accents, curly quotes or stray spaces.
 * The server stores it, so a change here needs a migration.
 */
export function foldText(text: string): string {
  return cleanLine(text)
    .normalize("NFKD")
    .toUpperCase()
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, "")
    .replace(/[‘’ʼ]/g, "'")
    .replace(/[“”]/g, '"')
    .replaceAll("ς", "σ")
    .normalize("NFC");
}
