import { itemsOfIntent } from '../androidIntent';
import { shareOfExtensionItems } from '../iosItems';
import { chooseRepresentations } from '../iosRepresentations';
import { requireForeignUri } from '../privateStorage';

describe('choosing among the forms of an iOS attachment', () => {
  const typeOf = (identifier: string) => ({
    identifier,
    isImage: /jpeg|png|heic|gif|raw-image/.test(identifier),
    isMovie: /movie|mpeg/.test(identifier),
    extension: /^(com\.example|dyn|public\.(file-)?url)/.test(identifier) ? undefined : 'ext',
  });

  it.each([
    ['public.jpeg com.adobe.raw-image', 'com.adobe.raw-image'],
    ['com.compuserve.gif public.jpeg', 'com.compuserve.gif'],
    ['com.apple.private.photos.thumbnail.jpeg public.png', 'public.png'],
    ['com.apple.uikit.image public.png', 'public.png'],
    ['public.image public.file-url', 'public.file-url'],
    ['public.jpeg public.url', 'public.jpeg'],
    ['public.mpeg-4 public.jpeg', 'public.mpeg-4'],
    [
      'com.apple.quicktime-movie com.apple.live-photo public.heic',
      'public.heic com.apple.quicktime-movie',
    ],
    [
      'com.apple.live-photo-bundle public.jpeg public.heic',
      'public.heic com.apple.live-photo-bundle',
    ],
    ['public.jpeg com.apple.live-photo', 'public.jpeg com.apple.live-photo'],
    [
      'com.apple.live-photo com.apple.private.live-photo-bundle public.jpeg',
      'public.jpeg com.apple.private.live-photo-bundle',
    ],
    ['com.apple.live-photo-bundle', 'com.apple.live-photo-bundle'],
    ['com.adobe.pdf public.png public.file-url', 'public.file-url'],
    ['public.url public.png', 'public.url'],
    ['public.plain-text public.url', 'public.url'],
    ['com.apple.flat-rtfd public.html public.utf8-plain-text', 'public.utf8-plain-text'],
    ['public.rtf', 'public.rtf'],
    ['public.vcard public.plain-text', 'public.vcard'],
    ['com.example.note public.plain-text', 'public.plain-text'],
    ['com.example.note', 'com.example.note'],
    ['', ''],
  ])('of [%s] takes [%s]', (offered, taken) => {
    const types = offered.split(' ').filter(Boolean).map(typeOf);
    expect(
      chooseRepresentations({ types })
        .map(({ type }) => type.identifier)
        .join(' '),
    ).toBe(taken);
  });

  it('takes named text as a file', () => {
    const types = [typeOf('public.plain-text')];
    expect(chooseRepresentations({ types, suggestedName: 'notes.txt' })).toMatchObject([
      { form: 'file' },
    ]);
  });
});

describe('the text of an iOS item that holds a link', () => {
  const link = { types: [{ identifier: 'public.url' }] };
  const jpeg = { types: [{ identifier: 'public.jpeg', isImage: true, extension: 'jpg' }] };

  it.each([
    ['is a caption beside a file', [jpeg, link], ['image', 'https://a.de', 'Door code 4411']],
    ["is the page's title otherwise", [link], ['https://a.de']],
  ])('%s', async (_, attachments, expected) => {
    const loader = { read: async () => ({ url: 'https://a.de' }) };
    const offered = [{ text: 'Door code 4411', attachments }];
    const { items } = await shareOfExtensionItems(offered, loader, console);
    expect(items.map((item) => item.text ?? item.kind)).toEqual(expected);
  });
});

describe('reading an Android intent', () => {
  const EMPTY = {
    type: 'text/plain',
    subject: null,
    texts: [],
    streams: [],
    clipTexts: [],
    clipUris: [],
  };
  const describeContent = async (uri) => ({ name: uri.split('/').pop(), size: -1 });

  it.each([
    [{ subject: 'List', texts: ['Milk'] }, ['List\n\nMilk']],
    [{ subject: 'Milk', texts: ['Milk and eggs'] }, ['Milk and eggs']],
    [{ subject: 'A page', texts: ['https://example.com/'] }, ['https://example.com/']],
    [{ subject: 'A page', texts: ['A page\nhttps://example.com/'] }, ['https://example.com/']],
    [{ subject: 'T', texts: ['T - https://a.de'] }, ['https://a.de']],
    [{ subject: 'T', texts: ['T: https://a.de'] }, ['https://a.de']],
    [{ subject: 'T ', texts: ['T | https://a.de/T'] }, ['https://a.de/T']],
    [{ subject: 'T', texts: ['https://a.de/x- – T'] }, ['https://a.de/x-']],
    [{ subject: 'T', texts: ['https://a.de/x-T'] }, ['https://a.de/x-T']],
    [{ subject: 'T', texts: ['T', 'https://a.de'] }, ['https://a.de']],
    [
      { subject: 'T', texts: ['https://a.de', 'T', 'https://b.de'] },
      ['https://a.de', 'https://b.de'],
    ],
    [{ subject: 'T', texts: ['T', 'Read it', 'https://a.de'] }, ['Read it', 'https://a.de']],
    [{ subject: 'T', texts: ['T: read it https://a.de'] }, ['T: read it https://a.de']],
    [{ subject: 'T', texts: ['T', 'Milk'] }, ['T', 'Milk']],
    [{ texts: ['T - https://a.de'] }, ['T - https://a.de']],
    [
      { subject: 'A page', texts: ['"A quote" https://example.com/'] },
      ['A page\n\n"A quote" https://example.com/'],
    ],
    [{ subject: 'Only a subject' }, ['Only a subject']],
    [{ texts: ['one', 'two'], clipTexts: ['one', 'two'] }, ['one', 'two']],
    [{ clipTexts: ['From the clip'] }, ['From the clip']],
    [{ texts: ['  \n'] }, ['  \n']],
    [{ clipUris: ['content://p/a.txt'] }, ['a.txt']],
    [{ clipUris: ['content://p/icon'], texts: ['https://a.de'] }, ['https://a.de']],
    [{ clipUris: ['content://p/1.png'], texts: ['See https://a.de'] }, ['See https://a.de']],
    [{ clipUris: ['file:///icon'], texts: ['https://a.de'] }, ['https://a.de']],
    [{ clipUris: ['content://p/a.txt'], texts: ['https://a.de'] }, ['a.txt', 'https://a.de']],
    [{ clipUris: ['content://p/notes'], texts: ['A caption'] }, ['notes', 'A caption']],
    [{ streams: ['content://p/icon'], texts: ['https://a.de'] }, ['icon', 'https://a.de']],
    [
      { streams: ['content://p/a.jpg'], subject: 'Sharing 1 file', texts: ['A caption'] },
      ['a.jpg', 'A caption'],
    ],
    [{ streams: ['content://p/a.jpg'], texts: ['a.jpg'] }, ['a.jpg']],
    [{ streams: ['https://example.com/a.jpg'] }, ['https://example.com/a.jpg']],
    [{}, []],
  ])('%j gives %j', async (parts, expected) => {
    const items = await itemsOfIntent({ ...EMPTY, ...parts }, describeContent);
    expect(items.map((item) => ('text' in item ? item.text : item.suggestedName))).toEqual(
      expected,
    );
  });

  it('still offers a stream whose provider will not describe it', async () => {
    const intent = { ...EMPTY, type: 'video/*', streams: ['content://p/1'] };
    expect(await itemsOfIntent(intent, async () => ({}))).toEqual([
      { kind: 'video', uri: 'content://p/1', suggestedName: null, mimeType: null, size: null },
    ]);
  });
});

describe('private storage', () => {
  const check = (uri) => () => requireForeignUri(uri, ['/data/data/app']);

  it.each([
    'file:///data/data/app/db',
    'file:/data/data/app',
    'FILE://localhost/data//data/./app/db',
    'file:///data/data/%61pp/db',
    'file:///sdcard/../data/data/app/db',
    'android.resource://app/raw/x',
  ])('refuses %s', (uri) => expect(check(uri)).toThrow());

  it.each(['content://media/1', 'file:///data/data/app2/x', 'file:///sdcard/100%.txt'])(
    'admits %s',
    (uri) => expect(check(uri)).not.toThrow(),
  );
});
