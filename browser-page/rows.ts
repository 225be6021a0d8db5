import { byId } from './dom';

/** A row of the listing, as core/webdav/page/rows.ts writes it. */
export interface Row {
  element: HTMLTableRowElement;
  box: HTMLInputElement;
  name: string;
  isFolder: boolean;
  size: number;
  modifiedMs: number;
  createdMs: number;
}

/** As the server gives them, which is in name order. */
export function readRows(): Row[] {
  return Array.from(byId('files').querySelectorAll('tbody input'), (input) => {
    const element = input.closest('tr') as HTMLTableRowElement;
    const { size, date, added } = element.dataset;
    return {
      element,
      box: input as HTMLInputElement,
      name: input.getAttribute('aria-label') ?? '',
      isFolder: element.className === 'folder',
      size: Number(size),
      modifiedMs: Number(date),
      createdMs: Number(added),
    };
  });
}
