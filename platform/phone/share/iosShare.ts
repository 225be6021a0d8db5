import {
  type AttachmentLoader,
  shareOfExtensionItems,
} from '../../../core/capture/offers/iosItems';
import { startShareSession } from '../../../core/capture/session';
import type { Share, SheetPorts } from '../../../core/capture/types';
import { iosNative, native } from '../../../modules/capture-native';
import { clock } from '../clock';
import { nativeFiles } from '../files/nativeFiles';
import { log } from '../log';
import { guarded } from '../nativeErrors';
import { createIosProcess } from '../process';
import { random } from '../random';
import { createUriCopier } from './copyUri';
import { type NativeSheet, nativeSheet } from './sheets';

export const receiveIosShare = guarded(async (shareId: string): Promise<Share> => {
  const loader: AttachmentLoader = {
    read: guarded((index, type) => iosNative.readAttachment(shareId, index, type)),
    copyFile: guarded((index, type, to) => iosNative.copyAttachmentFile(shareId, index, type, to)),
    copyObject: guarded((index, type, to) =>
      iosNative.copyAttachmentObject(shareId, index, type, to),
    ),
    copyBundledVideo: guarded((index, type, to) =>
      iosNative.copyBundledVideo(shareId, index, type, to),
    ),
    copyUri: createUriCopier(),
  };
  const share = await shareOfExtensionItems(await iosNative.describeItems(shareId), loader, log);
  return { ...share, reportEndingTo: (path) => native.reportEndingTo(shareId, path) };
});

/** The extension reaches the App Group and nothing else of the app's. */
export function createExtensionPorts(): SheetPorts {
  const sharedFolder = native.folders().shared;
  return { files: nativeFiles, random, clock, log, process: createIosProcess(), sharedFolder };
}

const prepare = guarded(() => {
  const ports = createExtensionPorts();
  return (share: Share) => startShareSession(ports, share);
});

export function extensionSheet(shareId: string): NativeSheet {
  return nativeSheet(shareId, { receive: () => receiveIosShare(shareId), prepare });
}
