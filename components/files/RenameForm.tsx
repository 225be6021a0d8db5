import { foldName, splitExtension, typedNameProblem } from '../../core/library/names';
import type { Entry } from '../../core/library/types';
import { windowsCaution } from '../../core/windowsCaution';
import { PromptForm, type PromptProps } from '../PromptForm';

interface Props extends Pick<PromptProps, 'onSubmit' | 'onCancel'> {
  entry: Entry;
}

export function RenameForm({ entry, ...handlers }: Props) {
  const before = entry.isFolder ? '' : splitExtension(entry.name).extension;

  function extensionCaution(name: string) {
    const after = splitExtension(name).extension;
    if (before === '' || foldName(after) === foldName(before)) return null;
    const change = after === '' ? `removes “${before}”` : `changes “${before}” to “${after}”`;
    return `This ${change}, so the file may no longer open`;
  }

  return (
    <PromptForm
      {...handlers}
      title="Rename"
      label="Name"
      confirmLabel="Rename"
      initialText={entry.name}
      selectedLength={entry.name.length - before.length}
      problemOf={typedNameProblem}
      cautionOf={(name) =>
        [windowsCaution(name), extensionCaution(name)].filter(Boolean).join('\n')
      }
    />
  );
}
