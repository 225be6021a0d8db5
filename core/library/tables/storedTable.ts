import { Mutex } from 'async-mutex';

import type { KeyValuePort } from '../../ports';
import { decodeRecord, encodeRecord } from '../../records';
import { PathTable, type TableOptions } from './pathTable';

interface StoredTableOptions<Row, Key extends string> extends TableOptions<Row, Key> {
  keyValue: KeyValuePort;
  prefix: string;
  // Checked by hand: a schema library takes seconds over 50,000 rows in Hermes.
  isRow(row: Partial<Row>): boolean;
  /** How many ordinary rows one counts for. */
  weightOf?(row: Row): number;
}

interface Page<Row> {
  number: number;
  rows: Set<Row>;
  weight: number;
}

const PAGE_WEIGHT = 128;
// A table with this many times the pages that its rows need is packed anew at launch.
const MOST_SLACK = 1.1;
const PAGE_KEY = /^p(\d+)$/;
const newPage = <Row>(number: number): Page<Row> => ({ number, rows: new Set(), weight: 0 });
const LIBRARY_PATH = /^\/$|^(\/(?!\.\.?(\/|$))[^/\0]+)+$/;

/**
 * A table kept in the key-value store, in pages of bounded size, so that a change costs the same
 * however many rows there are. A row changes within its page, and so atomically.
 */
export class StoredTable<
  Row extends { path: string },
  Key extends string = never,
> extends PathTable<Row, Key> {
  private readonly pageOf = new Map<Row, Page<Row>>();
  private lastPage = newPage<Row>(0);
  private readonly unsaved = new Set<Page<Row>>();
  /** Keys that go once the pages are saved. */
  private readonly obsolete = new Set<string>();
  private readonly saving = new Mutex();

  constructor(private readonly store: StoredTableOptions<Row, Key>) {
    super(store);
  }

  get isSaved(): boolean {
    return this.unsaved.size + this.obsolete.size === 0;
  }

  /** Gives the text of each damaged value by its key. Its sound rows are kept. */
  async load(): Promise<Map<string, string>> {
    const { keyValue, prefix, clock } = this.store;
    const numberOf = (key: string) => Number(PAGE_KEY.exec(key.slice(prefix.length))?.[1] ?? -1);
    // Where a save was cut short a row can be in two values, and the highest page has the newer.
    const values = [...(await keyValue.read(prefix))].sort(([a], [b]) => numberOf(a) - numberOf(b));
    const damaged = new Map<string, string>();
    const loaded = new Map<string, Row[]>();
    let weight = 0;
    for (const [key, text] of values) {
      const data: unknown[] | null = decodeRecord(text, Array.isArray);
      const rows = data?.filter(this.isRow) ?? [];
      if (rows.length !== data?.length) damaged.set(key, text);
      loaded.set(key, rows);
      for (const row of rows) weight += this.weightOf(row);
      await clock.yieldTurn();
    }
    // Format 1 grouped rows by checksum, in values that are no pages.
    const isRepacked =
      values.some(([key]) => numberOf(key) < 0) ||
      values.length > Math.ceil(weight / PAGE_WEIGHT) * MOST_SLACK;
    const next = newPage<Row>(numberOf(values.at(-1)?.[0] ?? '') + 1);
    this.lastPage = next;
    for (const [key, rows] of loaded) {
      const page = isRepacked || damaged.has(key) ? undefined : newPage<Row>(numberOf(key));
      for (const row of rows) this.setIn(page ?? this.openPage(), row);
      if (page) this.unsaved.delete(page);
      else if (!damaged.has(key)) this.obsolete.add(key);
      if (page?.number === next.number - 1 && next.weight === 0) this.lastPage = page;
      await clock.yieldTurn();
    }
    return damaged;
  }

  /** The next save removes these damaged values, having stored their sound rows anew. */
  abandon(keys: Iterable<string>): void {
    for (const key of keys) this.obsolete.add(key);
  }

  override set(row: Row): void {
    const previous = this.get(row.path);
    const page = previous && this.pageOf.get(previous);
    const fits = page && page.weight - this.weightOf(previous) + this.weightOf(row) <= PAGE_WEIGHT;
    this.setIn(fits ? page : this.openPage(page), row);
  }

  override delete(path: string): void {
    const row = this.get(path);
    const page = row && this.pageOf.get(row);
    if (!page) return;
    super.delete(path);
    page.rows.delete(row);
    page.weight -= this.weightOf(row);
    this.pageOf.delete(row);
    this.unsaved.add(page);
  }

  override update(row: Row, changes: Partial<Row>): void {
    super.update(row, changes);
    const page = this.pageOf.get(row);
    if (page) this.unsaved.add(page);
  }

  save(): Promise<void> {
    const { keyValue, prefix, clock } = this.store;
    return this.saving.runExclusive(async () => {
      // Highest first, so that a row which has outgrown its page is never in neither.
      const pages = [...this.unsaved].sort((a, b) => b.number - a.number);
      for (const [done, page] of pages.entries()) {
        if (done > 0) await clock.yieldTurn();
        this.unsaved.delete(page);
        const value = page.rows.size > 0 ? encodeRecord([...page.rows]) : null;
        await keyValue
          .write(new Map([[`${prefix}p${page.number}`, value]]))
          .catch((error: unknown) => {
            this.unsaved.add(page);
            throw error;
          });
      }
      if (this.obsolete.size === 0) return;
      await keyValue.write(new Map([...this.obsolete].map((key) => [key, null])));
      this.obsolete.clear();
    });
  }

  private weightOf(row: Row): number {
    return this.store.weightOf?.(row) ?? 1;
  }

  private openPage(outgrown?: Page<Row>): Page<Row> {
    if (this.lastPage.weight >= PAGE_WEIGHT || this.lastPage === outgrown) {
      this.lastPage = newPage(this.lastPage.number + 1);
    }
    return this.lastPage;
  }

  private setIn(page: Page<Row>, row: Row): void {
    super.set(row);
    page.rows.add(row);
    page.weight += this.weightOf(row);
    this.pageOf.set(row, page);
    this.unsaved.add(page);
  }

  private readonly isRow = (row: unknown): row is Row => {
    const { path } = (row ?? {}) as Partial<Row>;
    return (
      typeof path === 'string' && LIBRARY_PATH.test(path) && this.store.isRow(row as Partial<Row>)
    );
  };
}
