import { folderLabel } from '../../core/folderLabel';
import { useSettings } from '../../hooks/useSettings';
import { RadioRow, Row, Section, SwitchRow } from '../rows';

export function CaptureSettings({ onPickFolder }: { onPickFolder(): void }) {
  const { settings, change } = useSettings();
  return (
    <>
      <Section title="Sharing">
        <SwitchRow
          icon="lightning-bolt-outline"
          title="Silent mode"
          detail="Save to the default folder without asking"
          isOn={settings.silentMode}
          onChange={(silentMode) => change({ silentMode })}
        />
        <Row
          icon="folder-outline"
          title="Default folder"
          detail={folderLabel(settings.defaultFolderPath)}
          onPress={onPickFolder}
        />
      </Section>
      <Section title="Duplicate handling">
        <RadioRow
          icon="debug-step-over"
          title="Skip"
          detail="Keep one copy of the same content"
          isChosen={settings.duplicatePolicy === 'skip'}
          onPress={() => change({ duplicatePolicy: 'skip' })}
        />
        <RadioRow
          icon="content-duplicate"
          title="Rename"
          detail="Save it again, as “Name (2)”"
          isChosen={settings.duplicatePolicy === 'rename'}
          onPress={() => change({ duplicatePolicy: 'rename' })}
        />
      </Section>
    </>
  );
}
