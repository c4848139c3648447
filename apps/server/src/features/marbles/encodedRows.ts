const ROWS_PER_BLOCK = 128;

type Block<Key> = { rows: Map<Key, string>; bytes?: Buffer };

export type EncodedRows<Key> = {
  set: (key: Key, row: object) => void;
  /** Together they are the inside of a JSON array, in the order in which keys were first set. */
  pieces: () => Buffer[];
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
      block.bytes = undefined;
    },
    pieces: () =>
      blocks.map(
        (block, index) =>
          (block.bytes ??= Buffer.from((index > 0 ? "," : "") + [...block.rows.values()].join())),
      ),
  };
}
