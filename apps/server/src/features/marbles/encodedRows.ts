const ROWS_PER_BLOCK = 128;

type Block<Key> = { rows: Map<Key, string>; json?: string };

export type EncodedRows<Key> = {
  set: (key: Key, row: object) => void;
  /** The rows as an array, in the order in which keys were first set. */
  json: () => string;
};

/** A long list as JSON, of which a change encodes only its own block again. */
export function createEncodedRows<Key>(): EncodedRows<Key> {
  const blocks: Block<Key>[] = [];
  const blockOf = new Map<Key, Block<Key>>();
  return {
    set(key, row) {
      const block =
        blockOf.get(key) ??
        (blocks[Math.floor(blockOf.size / ROWS_PER_BLOCK)] ??= { rows: new Map() });
      blockOf.set(key, block);
      block.rows.set(key, JSON.stringify(row));
      block.json = undefined;
    },
    json() {
      // Adding strings copies nothing until the whole is sent.
      const inside = blocks.reduce(
        (start, block) => (start && `${start},`) + (block.json ??= [...block.rows.values()].join()),
        "",
      );
      return `[${inside}]`;
    },
  };
}
