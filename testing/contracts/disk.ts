import fs from 'node:fs';

/** What only a real disk can show of a host's ports. `setUp` gives them and an empty folder. */
export function describeDiskContract(name, setUp) {
  describe(`ports on a real disk: ${name}`, () => {
    let files, folder;
    beforeEach(async () => {
      ({
        ports: { files },
        folder,
      } = await setUp());
    });

    function fill(path, count) {
      fs.mkdirSync(path);
      for (let index = 0; index < count; index += 1) fs.writeFileSync(`${path}/${index}`, '');
    }

    /** Runs `change` once, as the first child of `path` is about to be examined. */
    function whileListing(path, change) {
      const { lstatSync } = fs;
      const spy = jest.spyOn(fs, 'lstatSync').mockImplementation((examined, options) => {
        if (String(examined).startsWith(`${path}/`)) {
          spy.mockRestore();
          change();
        }
        return lstatSync(examined, options);
      });
      return files.list(path).finally(() => spy.mockRestore());
    }

    it('fails a listing whose folder is renamed meanwhile', async () => {
      fill(`${folder}/a`, 20);
      const listing = whileListing(`${folder}/a`, () =>
        fs.renameSync(`${folder}/a`, `${folder}/b`),
      );
      await expect(listing).rejects.toMatchObject({ code: 'not-found' });
    });

    it('fails a listing whose folder is swapped for another meanwhile', async () => {
      fill(`${folder}/a`, 20);
      const listing = whileListing(`${folder}/a`, () => {
        fs.renameSync(`${folder}/a`, `${folder}/b`);
        fill(`${folder}/a`, 1);
      });
      await expect(listing).rejects.toMatchObject({ code: 'not-found' });
    });

    it('lists a child that is renamed meanwhile, and not one that is removed', async () => {
      fill(`${folder}/a`, 3);
      // Past the tick of the disk's clock.
      await new Promise((resolve) => setTimeout(resolve, 20));
      const children = await whileListing(`${folder}/a`, () => {
        fs.renameSync(`${folder}/a/1`, `${folder}/a/renamed`);
        fs.rmSync(`${folder}/a/2`);
      });
      expect(children.map((child) => child.name).sort()).toEqual(['0', 'renamed']);
    });

    it('lists a name that is not UTF-8 as neither file nor folder, and removes it', async () => {
      fill(`${folder}/a`, 1);
      fs.writeFileSync(Buffer.concat([Buffer.from(`${folder}/a/caf`), Buffer.of(0xe9)]), '');
      const children = await files.list(`${folder}/a`);
      expect(children.map((child) => child.kind).sort()).toEqual(['file', 'other']);
      await files.remove(`${folder}/a`);
      expect(fs.readdirSync(folder)).toEqual([]);
    });

    it("never takes what is past the system's path length for missing", async () => {
      let deep = folder;
      while (deep.length < 3900) fs.mkdirSync((deep += `/${'d'.repeat(100)}`));
      const name = 'f'.repeat(250);
      fs.mkdirSync(`${folder}/last`);
      fs.writeFileSync(`${folder}/last/${name}`, '');
      fs.renameSync(`${folder}/last`, `${deep}/last`);
      try {
        await expect(files.list(`${deep}/last`)).rejects.toMatchObject({ code: 'invalid-name' });
        await expect(files.stat(`${deep}/last/${name}`)).rejects.toMatchObject({
          code: 'invalid-name',
        });
      } finally {
        fs.renameSync(`${deep}/last`, `${folder}/last`);
      }
    });
  });
}
