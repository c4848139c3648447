// Names, languages and games are stored a second time in folded form, to be searched.
import { foldText } from "@voice-chat/rules/search";
import type { RawBuilder, SelectQueryBuilder, SqlBool } from "kysely";
import { sql } from "kysely";

import type { Db } from "../../platform/database.ts";
import { lastTermUnder, tagsOf, termOf } from "../../platform/searchTerms.ts";
import type { Tables } from "../../platform/tables/index.ts";

/** Looking up this many people costs about as much as walking a list in which more of them match. */
export const FEW = 2000;

type Filters = { q?: string; lang?: string; game?: string };

/** The ids of everyone who could match a search, and perhaps of a few others. */
export type Candidates = SelectQueryBuilder<Tables, never, { userId: string }>;

/** Each item stands between line breaks, which no item can hold. */
export function foldList(items: string[]): string {
  return `\n${items.map(foldText).join("\n")}\n`;
}

function contains(column: string, folded: string): RawBuilder<SqlBool> {
  const pattern = `%${folded.replace(/[!%_]/g, "!$&")}%`;
  return sql`${sql.ref(column)} like ${pattern} escape '!'`;
}

/** The name holds this text, whatever its case and accents. */
export function nameContains(table: "users" | "members", text: string): RawBuilder<SqlBool> {
  return contains(`${table}.searchName`, foldText(text));
}

export function listHolds(
  column: "searchLanguages" | "searchGames",
  item: string,
): RawBuilder<SqlBool> {
  return contains(`users.${column}`, foldList([item]));
}

/** The ways in which the index can narrow a search, the cheapest first. */
export function candidatesFor(db: Db, { q, lang, game }: Filters): Candidates[] {
  const index = db.selectFrom("searchTerms").select("searchTerms.userId");
  const listed = [
    ...(game ? [termOf("game", foldText(game))] : []),
    ...(lang ? [termOf("language", foldText(lang))] : []),
  ];
  const singly = listed.map((term) => index.where("term", "=", term));
  const name = foldText(q ?? "");
  if (name) {
    const term = termOf("name", name);
    singly.unshift(index.where("term", ">=", term).where("term", "<=", lastTermUnder(term)));
  }
  if (singly.length < 2) return singly;
  // Each filter may match many, and all of them together only a few.
  const tags = tagsOf(listed);
  return [...singly, singly[0]!.where((eb) => eb(eb("tags", "&", tags), "=", tags))];
}

/**
 * The first of these that is short enough to look up. With none, matches are so common that walking
 * the list in its own order soon fills a page.
 */
export async function firstShort(lists: Candidates[]): Promise<Candidates | undefined> {
  for (const list of lists) {
    if (!(await list.limit(1).offset(FEW).executeTakeFirst())) return list;
  }
  return undefined;
}
