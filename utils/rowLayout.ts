/** Where each row of a list is. Heights are known in advance, so a jump lands exactly, however slow the device. */
export class RowLayout<Row extends { id: string }> {
  private readonly tops = [0];
  /** Only those that were asked for, which are a handful of thousands. */
  private readonly indexes = new Map<string, number>();

  constructor(
    readonly rows: readonly Row[],
    heightOf: (row: Row) => number,
  ) {
    let top = 0;
    for (const row of rows) this.tops.push((top += heightOf(row)));
  }

  /** Past the last row, this is the list's whole height. */
  topOf(index: number): number {
    return this.tops[Math.max(0, Math.min(index, this.rows.length))] as number;
  }

  get height(): number {
    return this.topOf(this.rows.length);
  }

  indexOf(id: string | undefined): number | undefined {
    if (id === undefined) return undefined;
    const index = this.indexes.get(id) ?? this.rows.findIndex((row) => row.id === id);
    this.indexes.set(id, index);
    return index < 0 ? undefined : index;
  }

  indexesOf(ids: ReadonlySet<string>): number[] {
    return ids.size > 0 ? [...this.rows.keys()].filter((index) => ids.has((this.rows[index] as Row).id)) : [];
  }

  /** The row that covers `y`, or the nearest one. */
  indexAt(y: number): number {
    let [low, high] = [0, this.rows.length - 1];
    while (low < high) {
      const middle = Math.ceil((low + high) / 2);
      if (this.topOf(middle) <= y) low = middle;
      else high = middle - 1;
    }
    return low;
  }
}
