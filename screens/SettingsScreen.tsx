import { StyleSheet } from 'react-native';

import { Columns } from '../components/Columns';
import { Label } from '../components/Label';
import { Row, Section } from '../components/rows';
import { Screen } from '../components/Screen';
import { CaptureSettings } from '../components/settings/CaptureSettings';
import { IndexSettings } from '../components/settings/IndexSettings';
import { ServerSettings } from '../components/settings/ServerSettings';
import { StorageSettings } from '../components/settings/StorageSettings';
import type { SettingsParams, TabScreenProps } from '../navigation/types';
import { common } from '../styles/common';

const ABOUT = [
  'Share Capture saves what you share from other apps, and knows a duplicate by its SHA-256 checksum.',
  'It collects no data about you and contacts no outside server. Your files stay on this device or in your own iCloud account.',
  'The server answers only on your local network. Its traffic is not encrypted, so use it on Wi-Fi that you trust.',
];

export function SettingsScreen({ navigation }: TabScreenProps<SettingsParams, 'Settings'>) {
  return (
    <Screen title="Settings">
      <Columns
        first={
          <>
            <CaptureSettings
              onPickFolder={() => navigation.navigate('FolderPicker', { purpose: 'default' })}
            />
            <StorageSettings />
          </>
        }
        second={
          <>
            <ServerSettings />
            <IndexSettings />
            <Section title="Help">
              <Row
                icon="stethoscope"
                title="Diagnostics"
                detail="Check this device, and copy a report"
                onPress={() => navigation.navigate('Diagnostics')}
              />
            </Section>
            <Section title="About and privacy">
              {ABOUT.map((paragraph) => (
                <Label key={paragraph} tone="quietText" style={styles.paragraph}>
                  {paragraph}
                </Label>
              ))}
            </Section>
          </>
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ paragraph: { ...common.gutters, paddingTop: 8 } });
