import { disk, type StoredFile } from '../device/disk';
import { logAs } from '../log';

/** Android cannot read a value above 2 MB, and a Burmese character takes three bytes. */
const LARGEST_CHARACTERS = 600_000;

interface Policy {
  /** In characters. */
  budget: number;
  /** Of these names, those that may go, with the first to go first. */
  evictionOrder(names: string[]): string[];
}

/** A folder of what the server can send again, which keeps within a budget. */
export class CacheFolder<Value> {
  private readonly sizes = new Map<string, number>();

  constructor(
    private readonly path: string,
    private readonly policy: Policy,
  ) {}

  /** An unreadable folder is emptied, since it must not keep the user out. */
  async load(): Promise<StoredFile<Value>[]> {
    const files = await disk.readFolder<Value>(this.path).catch(async (error: unknown) => {
      logAs('reading the offline copy')(error);
      await this.clear();
      return [];
    });
    for (const { name, size } of files) this.sizes.set(name, size);
    return files;
  }

  has(name: string): boolean {
    return this.sizes.has(name);
  }

  async write(name: string, value: Value): Promise<void> {
    const earlierSize = this.sizes.get(name) ?? 0;
    this.sizes.set(name, earlierSize);
    const size = await disk.write(this.path + name, value).catch(async () => {
      await this.makeRoom();
      this.sizes.set(name, earlierSize);
      return disk.write(this.path + name, value);
    });
    if (size > LARGEST_CHARACTERS) return this.remove([name]);
    if (this.sizes.has(name)) this.sizes.set(name, size);
    await this.shrinkTo(this.policy.budget);
  }

  async remove(names: string[]): Promise<void> {
    const stored = names.filter((name) => this.sizes.delete(name));
    if (stored.length > 0) await disk.remove(...stored.map((name) => this.path + name));
  }

  /** For a device that is full before the budget is. */
  makeRoom(): Promise<void> {
    return this.shrinkTo(this.total() * 0.75);
  }

  clear(): Promise<void> {
    this.sizes.clear();
    return disk.removeFolder(this.path);
  }

  private total(): number {
    return [...this.sizes.values()].reduce((sum, size) => sum + size, 0);
  }

  private async shrinkTo(budget: number): Promise<void> {
    let excess = this.total() - budget;
    if (excess <= 0) return;
    const evicted: string[] = [];
    for (const name of this.policy.evictionOrder([...this.sizes.keys()])) {
      if (excess <= 0) break;
      excess -= this.sizes.get(name) ?? 0;
      evicted.push(name);
    }
    await this.remove(evicted);
  }
}
