import type { App, Notice } from '../../../core/app/types';
import type { SheetProgress } from '../../../core/capture/types';

/** Names come from anywhere, and must neither break the line nor drive the terminal. */
function oneLine(text: string): string {
  return text.replace(/[\u0000-\u001f\u007f-\u009f]+/g, ' ');
}

export function say(text: string): void {
  process.stdout.write(`${oneLine(text)}\n`);
}

export function warn(text: string): void {
  process.stderr.write(`share-capture: ${oneLine(text)}\n`);
}

/** Redraws one line on a terminal; null clears it. */
export function showProgress(progress: SheetProgress | null): void {
  if (!process.stderr.isTTY) return;
  process.stderr.cursorTo(0);
  process.stderr.clearLine(0);
  if (!progress) return;
  const { done, total, fraction } = progress;
  const count = done === null ? '' : ` ${done + 1} of ${total}`;
  const percent = fraction === null ? '' : ` (${Math.floor(fraction * 100)}%)`;
  process.stderr.write(`Saving…${count}${percent}`);
}

export function printNotice({ message, items }: Notice): void {
  warn([message, items.join(', ')].join(' ').trim());
}

/** A terminal may have no reader, so a notice that is printed stays until the app dismisses it. */
export function printNotices(app: App): void {
  const printed = new WeakSet<Notice>();
  const print = () => {
    for (const notice of app.getState().notices) {
      if (!printed.has(notice)) printNotice(notice);
      printed.add(notice);
    }
  };
  print();
  app.subscribe(print);
}
