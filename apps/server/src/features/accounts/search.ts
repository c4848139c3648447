// Names, languages and games are stored a second time in folded form, to be searched.
import { foldText } from "@voice-chat/rules/search";
import type { RawBuilder, SelectQueryBuilder, SqlBool } from "kysely";
import { sql } from "kysely";

import type { Db } from "../../platform/database.ts";
import { lastTermUnder, termOf, traitsOf } from "../../platform/searchTerms.ts";
import type { Tables } from "../../platform/tables/index.ts";

/** Looking up this many people costs about as much as walking a list in which more of them match. */
export const FEW = 800;
/** Terms are counted up to this many rows, to find the rarest. */
const COUNTED = 8000;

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

async function rarestOf<List extends Candidates>(db: Db, lists: List[]): Promise<List | undefined> {
  if (lists.length < 2) return lists[0];
  const sizes = await Promise.all(
    lists.map(async (list) => {
      const counted = db.selectFrom(list.limit(COUNTED).as("counted"));
      const size = counted.select(({ fn }) => fn.countAll<number>().as("size"));
      return (await size.executeTakeFirstOrThrow()).size;
    }),
  );
  return lists[sizes.indexOf(Math.min(...sizes))];
}

/**
 * The list, if it is short enough to look up. If not, matches are so common that walking the
 * people in their own order soon fills a page.
 */
export async function ifFew(list: Candidates): Promise<Candidates | undefined> {
  return (await list.limit(1).offset(FEW).executeTakeFirst()) ? undefined : list;
}

/** Whom the index leaves for these filters, if they are few. The caller still applies each filter. */
export async function findFew(db: Db, { q, lang, game }: Filters): Promise<Candidates | undefined> {
  const index = db.selectFrom("searchTerms").select("searchTerms.userId");
  const listed = [
    ...(game ? [termOf("game", foldText(game))] : []),
    ...(lang ? [termOf("language", foldText(lang))] : []),
  ];
  const lists = listed.map((term) => index.where("term", "=", term));
  const name = foldText(q ?? "");
  if (name) {
    const term = termOf("name", name);
    lists.push(index.where("term", ">=", term).where("term", "<=", lastTermUnder(term)));
  }
  const rarest = await rarestOf(db, lists);
  if (!rarest) return undefined;
  // Each filter may match many, and all of them together only a few.
  const { tags, letters } = traitsOf(listed, name);
  return ifFew(
    rarest
      .where((eb) => eb(eb("tags", "&", tags), "=", tags))
      .where((eb) => eb(eb("letters", "&", letters), "=", letters)),
  );
}
