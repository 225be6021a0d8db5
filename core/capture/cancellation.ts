import type { CancelSignal } from '../library/types';

/** The Cancel of one attempt at a share. */
export class Cancellation implements CancelSignal {
  isCancelled = false;
  private onCancel = () => {};
  /** For racing against a step that cannot be stopped, such as the hash of a long video. */
  readonly whenCancelled = new Promise<null>((resolve) => (this.onCancel = () => resolve(null)));

  cancel(): void {
    this.isCancelled = true;
    this.onCancel();
  }
}
