import { messageOf } from '../core/errors';
import { byId, PAGE_PATH } from './dom';
import { refreshListing } from './listing';
import { type Phone, Refusal } from './Phone';

export function setUpNewFolder(phone: Phone): void {
  const dialog = byId<HTMLDialogElement>('new-folder-dialog');
  const field = byId<HTMLInputElement>('folder-name');
  const create = byId<HTMLButtonElement>('create');
  function showProblem(problem: string) {
    byId('folder-problem').textContent = problem;
    field.ariaInvalid = String(problem !== '');
  }

  byId('new-folder').onclick = () => {
    field.value = '';
    showProblem('');
    dialog.showModal();
  };
  byId('close-dialog').onclick = () => dialog.close();
  field.oninput = () => showProblem('');
  dialog.onsubmit = async (event) => {
    event.preventDefault();
    create.disabled = true;
    try {
      await phone.askOnce(PAGE_PATH, 'new-folder', field.value);
      dialog.close();
      refreshListing();
    } catch (error) {
      showProblem(messageOf(error));
      field.focus();
      if (error instanceof Refusal && error.status === 404) refreshListing();
    } finally {
      create.disabled = false;
    }
  };
}
