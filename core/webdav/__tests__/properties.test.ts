import {
  asking,
  LOCK_BODY,
  openDav,
  readMultistatus,
  setting,
} from '../../../testing/server/webdavHarness';

const open = () => openDav({ '/Work/': '', '/Work/a.jpg': 'photo', '/Work/Old/': '' });
const tag = (value, name = 'tag') => `<${name} xmlns="urn:x">${value}</${name}>`;

async function patch({ send }, body, path = '/Work/a.jpg') {
  const response = await send('PROPPATCH', path, { body });
  expect(response.status).toBe(207);
  return readMultistatus(response.text)[path];
}

describe('PROPFIND', () => {
  it('lists one level, in the Unicode form that was asked for', async () => {
    const { list } = await openDav({ '/Café/': '', '/Café/a': 'A' });
    expect(Object.keys(await list('/Cafe%CC%81'))).toEqual(['/Cafe\u0301/', '/Cafe\u0301/a']);
  });

  it('describes each child', async () => {
    const { list, send } = await open();
    const { headers } = await send('HEAD', '/Work/a.jpg');
    const listing = await list('/Work');
    expect(Object.keys(listing).sort()).toEqual(['/Work/', '/Work/Old/', '/Work/a.jpg']);
    expect(listing['/Work/a.jpg']).toMatchObject({
      displayname: 'a.jpg',
      getcontentlength: '5',
      getcontenttype: 'image/jpeg',
      getetag: headers.etag,
      getlastmodified: headers['last-modified'],
      creationdate: expect.stringMatching(/^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\dZ$/),
    });
    expect(Object.keys(await list('/Work', '', 0))).toEqual(['/Work/']);
  });

  it('answers 404 for quota and for what it does not know', async () => {
    const body = asking(`<D:quota-used-bytes/><D:getcontentlength/><D:displayname/>${tag('')}`);
    expect(await (await open()).list('/Work', body, 0)).toEqual({
      '/Work/': { 'quota-used-bytes': 404, getcontentlength: 404, displayname: 'Work', tag: 404 },
    });
  });

  it.each([{ depth: 'infinity' }, {}])('refuses a whole tree: %j', async (headers) => {
    expect(await (await open()).send('PROPFIND', '/', { headers })).toMatchObject({
      status: 403,
      text: expect.stringContaining('<D:propfind-finite-depth/>'),
    });
  });

  it('refuses a missing path and a bad Depth', async () => {
    const { statusOf } = await open();
    expect(await statusOf('PROPFIND', '/missing', { depth: 0 })).toBe(404);
    expect(await statusOf('PROPFIND', '/', { depth: 2 })).toBe(400);
  });

  it('streams a long listing, with turns for the interface between batches', async () => {
    const { list, ports, root } = await open();
    for (let i = 0; i < 3000; i += 1) ports.files.put(`${root}/Work/Old/${i}.txt`, 'x');
    const yieldTurn = jest.spyOn(ports.clock, 'yieldTurn');
    expect(Object.keys(await list('/Work/Old'))).toHaveLength(3001);
    expect(yieldTurn.mock.calls.length).toBeGreaterThan(5);
  });
});

describe('PROPPATCH', () => {
  it('stores, names and removes properties', async () => {
    const dav = await open();
    const value = async (body) => (await dav.list('/Work', body))['/Work/a.jpg'].tag;
    expect(await patch(dav, setting(tag('a &amp; <![CDATA[<b>]]>&#13;𝄞')))).toEqual({ tag: '' });
    expect(await value(asking(tag('')))).toBe('a & <b>\r𝄞');
    expect(await value('')).toBe('a & <b>\r𝄞');
    expect(await value('<propfind xmlns="DAV:"><propname/></propfind>')).toBe('');

    await patch(dav, setting(tag('')).replaceAll('D:set', 'D:remove'));
    expect(await value(asking(tag('')))).toBe(404);
  });

  it('keeps nested elements, attributes, namespaces and the language', async () => {
    const dav = await open();
    const body = setting('<a:p xmlns:a="urn:a" a:k="&quot;" k="2"><bare/><D:href>x</D:href></a:p>');
    await patch(dav, body.replace('<D:set>', '<D:set xml:lang="fr">'));
    expect((await dav.send('PROPFIND', '/Work/a.jpg')).text).toContain(
      '<p xmlns="urn:a" xml:lang="fr" xmlns:a1="urn:a" a1:k="&quot;" k="2">' +
        '<bare xmlns=""></bare><D:href>x</D:href></p>',
    );
  });

  it('lets MOVE and COPY carry them, and DELETE end them', async () => {
    const dav = await open();
    await patch(dav, setting(tag('red')));
    await dav.statusOf('COPY', '/Work', { destination: '/Copy' });
    await dav.statusOf('MOVE', '/Work/a.jpg', { destination: '/b.jpg' });
    expect((await dav.list('/Copy'))['/Copy/a.jpg'].tag).toBe('red');
    expect((await dav.list('/'))['/b.jpg'].tag).toBe('red');
    await dav.statusOf('DELETE', '/b.jpg');
    await dav.put('/b.jpg', 'another');
    expect((await dav.list('/'))['/b.jpg'].tag).toBeUndefined();
  });

  it.each([
    ['a protected one', '<D:getetag>x</D:getetag>', { getetag: 403, tag: 424 }],
    ['a quota', '<D:quota-used-bytes>1</D:quota-used-bytes>', { 'quota-used-bytes': 403 }],
    ['more than 64 KB', tag('é'.repeat(33_000), 'big'), { big: 507 }],
    [
      'more than 128',
      Array.from({ length: 128 }, (_, i) => tag('', `p${i}`)).join(''),
      { p0: 507 },
    ],
  ])('changes nothing when it includes %s', async (_, properties, statuses) => {
    const dav = await open();
    expect(await patch(dav, setting(tag('red') + properties))).toMatchObject(statuses);
    expect(dav.library.properties('/Work/a.jpg')).toBeUndefined();
  });

  it('bounds the total, not each request', async () => {
    const dav = await open();
    const big = 'x'.repeat(40_000);
    expect(await patch(dav, setting(tag(big, 'one')))).toEqual({ one: '' });
    expect(await patch(dav, setting(tag(big, 'one')))).toEqual({ one: '' });
    expect(await patch(dav, setting(tag(big, 'two')))).toEqual({ two: 507 });
  });
});

describe('locks', () => {
  it('are well-formed, need no Depth, and can be refreshed', async () => {
    const { send } = await open();
    const headers = { timeout: 'Second-180, Infinite' };
    const lock = await send('LOCK', '/Work/a.jpg', { headers, body: LOCK_BODY });
    const token = lock.headers['lock-token'].slice(1, -1);
    const tokenXml = `<D:locktoken><D:href>${token}</D:href></D:locktoken>`;
    expect(lock.status).toBe(200);
    for (const part of [tokenXml, 'mailto:ann', 'Second-180', '<D:exclusive/>', '/Work/a.jpg']) {
      expect(lock.text).toContain(part);
    }
    expect(await send('LOCK', '/Work/a.jpg', { headers: { if: `(<${token}>)` } })).toMatchObject({
      status: 200,
      text: expect.stringContaining(tokenXml),
    });
  });

  it('block no one, and leave the file as it was', async () => {
    const { statusOf, put, read } = await open();
    expect(await statusOf('LOCK', '/Work/a.jpg', {}, LOCK_BODY)).toBe(200);
    expect(await statusOf('LOCK', '/Work/a.jpg', {}, LOCK_BODY)).toBe(200);
    expect(await read('/Work/a.jpg')).toBe('photo');
    expect(await put('/Work/a.jpg', 'no token')).toBe(204);
    expect(await statusOf('UNLOCK', '/Work/a.jpg', { 'lock-token': '<any>' })).toBe(204);
  });

  it('never empty a file that arrives at the same moment', async () => {
    const { statusOf, put, read } = await open();
    await Promise.all([put('/new', 'content'), statusOf('LOCK', '/new', {}, LOCK_BODY)]);
    expect(await read('/new')).toBe('content');
  });

  it('refuse what makes no sense', async () => {
    const { statusOf } = await open();
    expect(await statusOf('LOCK', '/Work')).toBe(400);
    expect(await statusOf('LOCK', '/Work', { depth: 1 }, LOCK_BODY)).toBe(400);
    expect(await statusOf('LOCK', '/no/parent', {}, LOCK_BODY)).toBe(409);
    expect(await statusOf('UNLOCK', '/Work')).toBe(400);
  });
});

describe('XML bodies', () => {
  it('are charged for the answer that a repeated namespace makes, not only for their size', async () => {
    const reserve = jest.fn();
    const names = Array.from({ length: 500 }, (_, index) => `<x:p${index}/>`).join('');
    const body = asking(names).replace('<D:prop>', `<D:prop xmlns:x="${'n'.repeat(2000)}">`);
    const { text } = await (
      await open()
    ).send('PROPFIND', '/', { headers: { depth: 0 }, body, reserve });
    const reserved = reserve.mock.calls.reduce((total, [bytes]) => total + bytes, 0);
    expect(text.length).toBeGreaterThan(100 * body.length);
    expect(reserved).toBeGreaterThan(text.length);
  });

  const nested = (depth) => asking('<a>'.repeat(depth - 2) + '</a>'.repeat(depth - 2));
  const unread = new Error('Read past the limit');

  it.each([
    ['broken', '<propfind xmlns="DAV:"><prop>', 400],
    ['of another kind', '<other xmlns="DAV:"><allprop/></other>', 400],
    ['empty of questions', '<propfind xmlns="DAV:"/>', 400],
    ['with an unbound prefix', asking('<x:a/>'), 400],
    ['not UTF-8', Buffer.from(asking('<é/>'), 'latin1'), 400],
    ['with a control character', `<?xml version="1.1"?>${asking('&#1;')}`, 400],
    ['with a DOCTYPE', ['<!DOCTYPE a [<!ENTITY b "c">]>', unread], 400],
    ['65 deep', nested(65), 400],
    ['64 deep', nested(64), 207],
    ['over 1 MB', asking(' '.repeat(1024 * 1024)), 413],
    ['over 1 MB in chunks', ['<a>', ' '.repeat(1024 * 1024), unread], 413],
    [
      'that multiply a namespace',
      asking(`<a xmlns="${'n'.repeat(9000)}">${'<b/>'.repeat(200)}</a>`),
      413,
    ],
    ['with a byte order mark', `\ufeff${asking('<D:getetag/>')}`, 207],
    [
      'cut inside a character',
      [...Buffer.from(asking('<é/>'))].map((byte) => Buffer.of(byte)),
      207,
    ],
  ])('%s', async (_, body, status) => {
    expect(await (await open()).statusOf('PROPFIND', '/', { depth: 0 }, body)).toBe(status);
  });
});
