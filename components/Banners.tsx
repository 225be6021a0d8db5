import { useState } from 'react';

import { useAppState } from '../stores/connection';
import { Banner } from './notices/Banner';
import { NoticeBanner } from './notices/NoticeBanner';

const FALLEN_BACK = 'iCloud is unavailable, so files are saved on this device until it is back.';

/** The iCloud fallback while it lasts, and notices one at a time. */
export function Banners() {
  const hasFallenBack = useAppState(
    ({ settings, storage }) => settings.storageRoot !== storage.active,
  );
  const notices = useAppState((state) => state.notices);
  const [wanted, setWanted] = useState(0);
  const place = wanted < notices.length ? wanted : 0;
  const notice = notices[place];
  return (
    <>
      {hasFallenBack && <Banner icon="cloud-off-outline" text={FALLEN_BACK} />}
      {notice && (
        <NoticeBanner
          key={notice.id}
          notice={notice}
          place={place}
          count={notices.length}
          onNext={() => setWanted((place + 1) % notices.length)}
        />
      )}
    </>
  );
}
