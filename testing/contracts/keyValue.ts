/** What core relies on in every `KeyValuePort`. `setUp` gives an empty store. */
export function describeKeyValueContract(name, setUp) {
  describe(`key-value port: ${name}`, () => {
    let store;
    beforeEach(async () => {
      store = await setUp();
    });
    const write = (changes) => store.write(new Map(Object.entries(changes)));
    const read = async (prefix) => Object.fromEntries(await store.read(prefix));

    it('reads by prefix', async () => {
      await write({ 'a.index.00': '1', 'a.index.ff': '2', 'b.index.00': '3' });
      expect(await read('a.index.')).toEqual({ 'a.index.00': '1', 'a.index.ff': '2' });
      expect(await read('c')).toEqual({});
    });

    it('replaces and removes in one batch', async () => {
      await write({ 'k.1': 'old', 'k.2': 'gone' });
      await write({ 'k.1': 'new', 'k.2': null, 'k.3': null });
      expect(await read('k.')).toEqual({ 'k.1': 'new' });
    });

    it('applies overlapping writes in order', async () => {
      await Promise.all([0, 1, 2, 3].map((turn) => write({ k: `${turn}` })));
      expect(await read('k')).toEqual({ k: '3' });
    });

    it('keeps long text in any script', async () => {
      const text = 'é€😀"\n'.repeat(20_000);
      await write({ long: text });
      expect(await read('long')).toEqual({ long: text });
    });
  });
}
