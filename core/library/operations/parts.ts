import type { Aliases } from '../aliases/aliases';
import type { Base } from '../base';

/** What an operation works with. */
export interface Parts extends Base {
  readonly aliases: Aliases;
  /** The identities of the empty files that clients made in this run, to be filled by their next upload. */
  readonly placeholders: Set<string>;
  readonly isInCloud: boolean;
}
