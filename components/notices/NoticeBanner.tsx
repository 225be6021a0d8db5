import { useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import type { Notice } from '../../core/app/types';
import { shortList } from '../../core/wording';
import { useHost } from '../../stores/connection';
import { attempt } from '../../stores/feedback';
import { ActionButton } from '../ActionButton';
import { Banner } from './Banner';
import { NoteDialog } from '../dialogs';
import { IconAction } from '../IconAction';
import { Label } from '../Label';
import { WaitingJobActions } from './WaitingJobActions';

/** A longer message may not fit the banner's lines on a small phone. */
const SHORT_MESSAGE = 160;

function WholeNotice({ notice, onClose }: { notice: Notice; onClose(): void }) {
  return (
    <NoteDialog title="Notice" onClose={onClose}>
      <FlatList
        data={notice.items}
        keyExtractor={(_, index) => String(index)}
        style={styles.list}
        ListHeaderComponent={
          <Label tone="quietText" style={styles.line}>
            {notice.message}
          </Label>
        }
        renderItem={({ item }) => (
          <Label selectable style={styles.line}>
            {item}
          </Label>
        )}
      />
    </NoteDialog>
  );
}

interface Props {
  notice: Notice;
  /** Among `count` notices, from 0. */
  place: number;
  count: number;
  onNext(): void;
}

export function NoticeBanner({ notice, place, count, onNext }: Props) {
  const { api } = useHost();
  const [isReading, setIsReading] = useState(false);
  const { id, message, items, jobId } = notice;
  const hasMore = items.length > 0 || message.length > SHORT_MESSAGE;
  return (
    <Banner
      icon={jobId ? 'timer-sand' : 'information-outline'}
      text={message}
      names={shortList(items)}
      aside={
        !jobId && (
          <IconAction
            icon="close"
            label="Dismiss notice"
            onPress={() => attempt(api.dismissNotice(id))}
          />
        )
      }
    >
      <View style={styles.actions}>
        {count > 1 && (
          <View style={styles.paging}>
            <Label tone="quietText" variant="bodySmall">
              {place + 1} of {count}
            </Label>
            <ActionButton label="Next" onPress={onNext} />
          </View>
        )}
        {hasMore && <ActionButton label="Show all" onPress={() => setIsReading(true)} />}
        {jobId && <WaitingJobActions jobId={jobId} items={items} />}
      </View>
      {isReading && <WholeNotice notice={notice} onClose={() => setIsReading(false)} />}
    </Banner>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
  },
  paging: { flexDirection: 'row', alignItems: 'center', marginEnd: 'auto' },
  list: { flexGrow: 0 },
  line: { paddingHorizontal: 24, paddingVertical: 6 },
});
