/** Strings kept outside the heap, which a large workbook's would fill. */
export class PackedStrings {
  private bytes = Buffer.allocUnsafe(64 * 1024);
  private readonly ends: number[] = [];

  push(text: string): void {
    const start = this.ends.at(-1) ?? 0;
    const end = start + Buffer.byteLength(text);
    if (end > this.bytes.length) this.bytes = Buffer.concat([this.bytes], Math.ceil(end * 1.5));
    this.bytes.write(text, start);
    this.ends.push(end);
  }

  /** "" for a place that holds none. */
  get(place: number): string {
    const end = this.ends[place];
    return end === undefined ? '' : this.bytes.toString('utf8', this.ends[place - 1] ?? 0, end);
  }
}
