// The script of the page that a browser sees at a folder's address.
import { Batch } from './Batch';
import { showBatch } from './batchView';
import { byId, PAGE_PATH } from './dom';
import { Folder } from './folders';
import { sha256Of } from './hashing';
import { refreshListing, setUpListing } from './listing';
import { setUpNewFolder } from './newFolder';
import { Phone, Refusal } from './Phone';
import { droppedUploads, pickedUploads } from './sources';
import type { Upload } from './types';
import { Uploader } from './Uploader';
import { xhr } from './xhr';

const DRAW_EVERY_MS = 250;
const DOUBLE_CLICK_MS = 1000;

const here = Folder.at(PAGE_PATH);
const phone = new Phone(xhr);
const uploader = new Uploader(phone, sha256Of);
let drawTimer: number | undefined;
let batch = newBatch();

function draw() {
  clearTimeout(drawTimer);
  drawTimer = undefined;
  showBatch(batch);
}

function drawSoon() {
  drawTimer ??= window.setTimeout(draw, DRAW_EVERY_MS);
}

/** Files can be dropped far down a long listing. */
function bringIntoView() {
  byId('batch').scrollIntoView({ block: 'nearest' });
}

function presentFailures() {
  bringIntoView();
  // Dismiss appears where Cancel was, under the second half of a double click.
  const dismiss = byId<HTMLButtonElement>('dismiss');
  dismiss.disabled = true;
  setTimeout(() => (dismiss.disabled = false), DOUBLE_CLICK_MS);
}

function newBatch(): Batch {
  return new Batch(uploader, {
    onChange: drawSoon,
    onEnd() {
      draw();
      if (batch.unsaved.size > 0) presentFailures();
      refreshListing();
    },
  });
}

function upload(uploads: Upload[] | Promise<Upload[]>) {
  // Failures stay in view until they are retried or dismissed.
  if (!batch.isRunning && batch.unsaved.size === 0) batch = newBatch();
  void batch.add(uploads);
  draw();
  bringIntoView();
}

function setUpBatchButtons() {
  byId('cancel').onclick = () => batch.cancel();
  byId('retry').onclick = () => {
    void batch.retry();
    draw();
  };
  byId('dismiss').onclick = () => {
    batch = newBatch();
    byId('batch').hidden = true;
  };
  addEventListener('beforeunload', (event) => {
    if (batch.isRunning || batch.unsaved.size > 0) event.preventDefault();
  });
}

function setUpPicker(buttonId: string, pickerId: string) {
  const picker = byId<HTMLInputElement>(pickerId);
  byId(buttonId).onclick = () => picker.click();
  picker.onchange = () => {
    upload(pickedUploads(Array.from(picker.files ?? []), here));
    picker.value = '';
  };
}

function setUpDropping() {
  const showTarget = (isShown: boolean) => document.body.classList.toggle('dropping', isShown);
  const filesIn = ({ dataTransfer }: DragEvent) =>
    dataTransfer?.types.includes('Files') ? dataTransfer.items : null;
  addEventListener('dragover', (event) => {
    if (showTarget(filesIn(event) !== null)) event.preventDefault();
  });
  addEventListener('dragleave', () => showTarget(false));
  addEventListener('drop', (event) => {
    showTarget(false);
    const items = filesIn(event);
    if (!items) return;
    event.preventDefault();
    upload(droppedUploads(items, here));
  });
}

/** A browser says no more than "Failed" of a download whose folder has gone. */
function setUpDownload() {
  const link = byId<HTMLAnchorElement>('download-folder');
  link.onclick = () =>
    void phone.askOnce(PAGE_PATH, 'sizes', []).catch((error: unknown) => {
      if (error instanceof Refusal) refreshListing();
      else console.error('Looking for the folder', error);
    });
}

phone.changes.add(() => batch.isRunning && drawSoon());
setUpPicker('upload', 'pick-files');
setUpPicker('upload-folder', 'pick-folder');
setUpDropping();
setUpBatchButtons();
setUpNewFolder(phone);
setUpListing();
setUpDownload();
