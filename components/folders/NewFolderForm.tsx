import { folderLabel } from '../../core/folderLabel';
import { typedNameProblem } from '../../core/library/names';
import { windowsCaution } from '../../core/windowsCaution';
import { useBackPress } from '../../hooks/useBackPress';
import { PromptForm, type PromptProps } from '../PromptForm';

interface Props extends Pick<PromptProps, 'onSubmit' | 'onCancel'> {
  parent: string;
}

export function NewFolderForm({ parent, ...handlers }: Props) {
  useBackPress(handlers.onCancel);
  return (
    <PromptForm
      {...handlers}
      title="New folder"
      note={`In ${folderLabel(parent)}`}
      label="Name"
      confirmLabel="Create"
      problemOf={typedNameProblem}
      cautionOf={windowsCaution}
    />
  );
}
