import type { Phone } from './Phone';

/** A place on the phone that uploads go to: the page's own folder, or one that was picked or dropped. */
export class Folder {
  /** From the page's own folder, as in "Trip/Day 1/". */
  readonly label: string;
  private making?: Promise<string>;

  constructor(
    readonly parent: Folder | null,
    readonly name: string,
    /** On the phone, once it has been made. */
    public path?: string,
  ) {
    this.label = parent ? `${parent.label}${name}/` : '';
  }

  static at(path: string): Folder {
    return new Folder(null, '', path);
  }

  /** This one and those above it, from the top down, without the page's own. */
  get lineage(): Folder[] {
    return this.parent ? [...this.parent.lineage, this] : [];
  }

  /** Made only once, so that one deleted meanwhile does not come back with half of its files. */
  async make(phone: Phone, signal: AbortSignal): Promise<string> {
    const { parent, name } = this;
    if (this.path !== undefined || !parent) return this.path ?? '/';
    const making = async () =>
      (this.path = await phone.ask(await parent.make(phone, signal), 'subfolder', name, signal));
    return (this.making ??= making().finally(() => (this.making = undefined)));
  }
}
