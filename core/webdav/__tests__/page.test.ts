import { build } from 'plist';

import { openDav } from '../../../testing/server/webdavHarness';

const namesOn = (html) => [...html.matchAll(/<bdi>(.*?)<\/bdi>/g)].map(([, name]) => name);
const rowsOn = (html) => html.slice(html.indexOf('<div id="files"')).match(/<tr class.*?<\/tr>/g);

async function post({ send }, target, headers, body) {
  const { status, text } = await send('POST', target, {
    headers: { Origin: 'http://phone:8080', ...headers },
    body,
  });
  return status < 300 ? JSON.parse(text) : status;
}

const ask = (dav, target, about) =>
  post(dav, target, { 'Content-Type': 'application/json' }, JSON.stringify(about));

describe('the folder page', () => {
  it('lists folders first, numbers in order, and nothing hidden', async () => {
    const { read } = await openDav({ '/a10': '1', '/A2': '2', '/z/': '', '/.DS_Store': '3' });
    expect(namesOn(await read('/'))).toEqual(['z', 'A2', 'a10']);
  });

  it('opens what a browser can show, and gives every row an arrow', async () => {
    const names = ['a.jpg', 'b.mp4', 'c.mp3', 'd.pdf', 'e.txt', 'f.docx', 'g.tiff'];
    const { read } = await openDav(Object.fromEntries(names.map((name) => [`/${name}`, name])));
    const links = rowsOn(await read('/')).map((row) => row.match(/(?<=href=")[^"]+/g));
    expect(links).toEqual(
      names.map((name, at) => [`/${name}${at < 5 ? '' : '?download'}`, `/${name}?download`]),
    );
  });

  it('says how many items it hides', async () => {
    const { read } = await openDav({ '/.git/': '', '/.env': 'x' });
    expect(await read('/')).toContain('Not shown: 2 hidden items');
  });

  it('shows a link file as its link, if that is to the web', async () => {
    const { read } = await openDav({
      '/1.webloc': build({ URL: 'https://example.com/?a=1&b="><i>' }),
      '/2.webloc': build({ URL: 'javascript:alert(1)' }),
      '/3.webloc': 'damaged',
    });
    const [web, script, damaged] = rowsOn(await read('/'));
    expect(web).toContain('href="https://example.com/?a=1&amp;b=&quot;&gt;&lt;i&gt;"');
    expect(web).toContain('href="/1.webloc?download" download');
    expect(web).not.toContain('<i>');
    expect(script).not.toContain('javascript');
    expect(damaged).toContain('<a href="/3.webloc?download" download><bdi>');
  });

  it('leads from a folder that has gone to the nearest that has not', async () => {
    const { send } = await openDav({ '/a/': '' });
    const { status, text } = await send('GET', '/a/b/%3Ci%3E/', {
      headers: { Accept: 'text/html' },
    });
    expect([status, namesOn(text)]).toEqual([404, ['&lt;i&gt;', 'a']]);
    expect(text).toContain('href="/a/"');
    expect(text).not.toContain('<i>');
  });

  it('keeps names as text', async () => {
    const name = `"'><img src=x onerror=alert(1)>`;
    const { read } = await openDav({ [`/${name}/`]: '', [`/${name}/${name}`]: 'x' });
    const html = await read(`/${encodeURIComponent(name)}`);
    expect(html).not.toContain('<img');
    expect(namesOn(html)).toEqual(['&quot;&#39;&gt;&lt;img src=x onerror=alert(1)&gt;']);
  });
});

describe("the page's questions", () => {
  it('tell which sizes are worth hashing', async () => {
    expect(await ask(await openDav({ '/a': 'four', '/empty': '' }), '/?sizes', [4, 5, 0])).toEqual([
      4,
    ]);
  });

  it('tell which folders have gone', async () => {
    const dav = await openDav({ '/a/': '', '/file': 'x' });
    expect(await ask(dav, '/?gone', ['/a', '/A', '/b', '/file'])).toEqual(['/A', '/b', '/file']);
  });

  it('refuse a file that will not fit, and leave nothing', async () => {
    const dav = await openDav();
    expect(await ask(dav, '/?room', 1000)).toBeNull();
    dav.ports.files.capacity = 10;
    expect([await ask(dav, '/?room', 1_000_000), dav.tempFiles()]).toEqual([507, []]);
  });

  it('join a subfolder, step around what else has its name, and stay inside', async () => {
    const dav = await openDav({ '/f/': '', '/f/Trip/': '', '/f/file': 'x' });
    const paths = {
      Trip: '/f/Trip',
      TRIP: '/f/TRIP (2)',
      file: '/f/file (2)',
      '.git': '/f/.git',
      'why?': '/f/why?',
      '../../é #': '/f/.._.._é #',
      '..': '/f/_',
    };
    for (const [name, path] of [...Object.entries(paths), ...Object.entries(paths)])
      expect(await ask(dav, '/f/?subfolder', name)).toBe(path);
  });

  it.each([
    ['A', 409, 'An item with this name already exists'],
    ['a', 409, 'An item with this name already exists'],
    [' ', 422, 'Enter a name'],
    ['../b', 422, 'A name cannot contain "/" or ":"'],
    ['.b', 422, 'A name cannot start with "."'],
  ])('refuse the new folder "%s" as the app does', async (name, status, reason) => {
    const { send } = await openDav({ '/a/': '' });
    const headers = { 'Content-Type': 'application/json' };
    expect(await send('POST', '/?new-folder', { headers, body: `"${name}"` })).toMatchObject({
      status,
      text: `${reason}\n`,
    });
  });

  it('make no folder below one that has gone', async () => {
    const dav = await openDav();
    expect(await ask(dav, '/gone/?subfolder', 'a')).toBe(404);
    expect(await ask(dav, '/gone/?new-folder', 'a')).toBe(404);
    expect(await dav.library.list('/')).toEqual([]);
  });

  it('refuse what is malformed, too large, or could come from a form', async () => {
    const dav = await openDav();
    expect(await ask(dav, '/?sizes', [-1])).toBe(400);
    expect(await ask(dav, '/?sizes', Array(65).fill(1))).toBe(400);
    expect(await ask(dav, '/?stop', 'x'.repeat(100_000))).toBe(400);
    expect(await ask(dav, '/?subfolder', 'a'.repeat(300_000))).toBe(413);
    expect(await post(dav, '/?room', { 'Content-Type': 'application/json' }, '{')).toBe(400);
    expect(await post(dav, '/?new-folder', { 'Content-Type': 'text/plain' }, '"a"')).toBe(415);
    expect(await ask(dav, '/?constructor', 1)).toBe(405);
  });
});

describe('other web pages', () => {
  it.each(['http://other', 'http://phone:9090', 'https://phone:8080', 'null'])(
    'get 403 from %s',
    async (origin) => {
      const { statusOf, read } = await openDav({ '/a': 'kept' });
      for (const method of ['OPTIONS', 'GET', 'POST', 'PUT', 'DELETE']) {
        expect(await statusOf(method, '/a', { origin })).toBe(403);
      }
      expect(await read('/a')).toBe('kept');
    },
  );

  it.each(['/', '/a.jpg', '/missing'])('cannot embed %s', async (path) => {
    expect((await (await openDav({ '/a.jpg': 'x' })).send('GET', path)).headers).toMatchObject({
      'cross-origin-resource-policy': 'same-origin',
      'x-frame-options': 'DENY',
    });
  });
});

it.each(['a.html', 'a.svg', 'a.xhtml', 'a.xml', 'no-type'])(
  'sandboxes a stored %s',
  async (name) => {
    const { send } = await openDav({ [`/${name}`]: '<script>alert(1)</script>' });
    expect((await send('GET', `/${name}`)).headers).toMatchObject({
      'content-security-policy': expect.stringMatching(/^sandbox;/),
      'x-content-type-options': 'nosniff',
    });
  },
);
