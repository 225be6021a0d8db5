import { describeOffer, itemsOfIntent } from '../../../core/capture/offers/androidIntent';
import type { Share } from '../../../core/capture/types';
import { AppError, logged } from '../../../core/errors';
import { androidNative, native } from '../../../modules/capture-native';
import { log } from '../log';
import { guarded } from '../nativeErrors';
import { runningApp } from '../runningApp';
import { createUriCopier, stopCopy } from './copyUri';
import { type NativeSheet, nativeSheet } from './sheets';

/** An item that its provider will not describe may still open. */
const describe = async (uri: string) =>
  (await androidNative.describeContent(uri).catch(logged(log, 'Describing a shared item'))) ?? {};

export const receiveAndroidShare = guarded(async (shareId: string): Promise<Share> => {
  const intent = await androidNative.describeIntent(shareId);
  if (!intent) throw new AppError('not-found', 'This share has already ended');
  return {
    source: 'share',
    items: await itemsOfIntent(intent, describe),
    offers: [describeOffer(intent)],
    copy: createUriCopier(),
    stopCopy,
    reportEndingTo: (path) => native.reportEndingTo(shareId, path),
  };
});

/** Runs in the app's own runtime, which files the share at once. */
export function overlaySheet(shareId: string): NativeSheet {
  return nativeSheet(shareId, {
    receive: () => receiveAndroidShare(shareId),
    prepare: async () => (await runningApp()).app.openShare,
  });
}
