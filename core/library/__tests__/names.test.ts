import * as fc from 'fast-check';

import { foldName, numberingOf, repairName, storedNameProblem, typedNameProblem } from '../names';
import { isScratch, normalizePath } from '../paths';

describe('names', () => {
  it.each([
    ['', 'Enter a name'],
    ['..', 'A name cannot be "." or ".."'],
    ['a/b', 'A name cannot contain "/" or ":"'],
    ['a:b', 'A name cannot contain "/" or ":"'],
    ['.env', 'A name cannot start with "."'],
    ['é'.repeat(128), 'A name can be at most 255 bytes long'],
    ['a\\..', 'A name cannot have ".." beside a "\\"'],
    ['a\\..\\b', 'A name cannot have ".." beside a "\\"'],
    ['\u200b\u3164 \u2800', 'A name needs a visible character'],
    ['\u200b.txt', 'A name needs a visible character before its extension'],
    ['\u2800 .tar.gz', 'A name needs a visible character before its extension'],
    ['a\\b..', null],
    ['❤️', null],
    ['a'.repeat(255), null],
    ['日本語 (1).txt', null],
  ])('checks the typed name %j', (name, problem) => expect(typedNameProblem(name)).toBe(problem));

  it('lets computers store a name with a leading dot', () => {
    expect(storedNameProblem('._photo.jpg')).toBeNull();
  });

  it('accepts no name that a path would refuse', () => {
    fc.assert(
      fc.property(fc.string({ unit: fc.constantFrom(...'a.\\\0 '), maxLength: 6 }), (name) => {
        if (storedNameProblem(name) === null) expect(normalizePath(`/${name}`)).toBe(`/${name}`);
      }),
      { seed: 1, numRuns: 2000 },
    );
  });

  it.each([
    ['con.txt', 'con_.txt'],
    ['NUL', 'NUL_'],
    ['com1.tar.gz', 'com1_.tar.gz'],
    ['LPT² .pdf', 'LPT²_ .pdf'],
    [`aux${' '.repeat(300)}x`, 'aux_'],
    ['console.txt', 'console.txt'],
    ['com10.txt', 'com10.txt'],
    ['\u200b\u200d.pdf', '_.pdf'],
    ['\u200b\u3164\ufe0f', null],
    [`${'a'.repeat(254)} b`, 'a'.repeat(254)],
  ])('repairs %j', (name, repaired) => expect(repairName(name)).toBe(repaired));

  it('folds case and Unicode form, and nothing else', () => {
    expect(foldName('CAFE\u0301.TXT')).toBe(foldName('café.txt'));
    expect(foldName('ΟΔΟΣ.txt')).toBe(foldName('οδος.txt'));
    expect(foldName('cafe')).not.toBe(foldName('café'));
  });

  it.each([
    ['a.txt', false, 'a (2).txt'],
    ['report (2).pdf', false, 'report (3).pdf'],
    ['site.tar.gz', false, 'site (2).tar.gz'],
    ['Film (1999).mp4', false, 'Film (1999) (2).mp4'],
    ['README', false, 'README (2)'],
    ['Dr. No', false, 'Dr. No (2)'],
    ['v1.2', true, 'v1.2 (2)'],
  ])('numbers %s', (name, isFolder, expected) => {
    const { first, nameFor } = numberingOf(name, isFolder);
    expect(nameFor(first)).toBe(expected);
  });

  it('repairs any text into a valid name, and one that stays valid with a suffix', () => {
    const unit = fc.oneof(
      fc.string({ unit: 'binary', maxLength: 1 }),
      fc.constantFrom(...'./ :\n\\\u200b\ud83d'),
    );
    fc.assert(
      fc.property(fc.string({ unit, maxLength: 400, size: 'max' }), (text) => {
        const name = repairName(text) ?? 'fallback';
        expect(typedNameProblem(name)).toBeNull();
        expect(typedNameProblem(numberingOf(name, false).nameFor(1234))).toBeNull();
        expect(Buffer.from(name).toString()).toBe(name);
      }),
      { seed: 1, numRuns: 500 },
    );
  });
});

describe('paths', () => {
  it.each(['/..', '/a/../b', '..', '/a\\..\\b', '/a\0'])('refuses %j', (path) => {
    expect(() => normalizePath(path)).toThrow('outside the library');
  });

  it('tidies harmless spellings', () => expect(normalizePath('a//./b..c/')).toBe('/a/b..c'));

  it.each([
    ['/._a.jpg', true],
    ['/.git/config', true],
    ['/~$a.docx', true],
    ['/a.TMP', true],
    ['/a.docx.sb-1f/a.docx', true],
    ['/~Archive/a.jpg', false],
    ['/~5 min walk.txt', false],
    ['/~$5 lunch.txt', false],
    ['/see a.sb-1 today.txt', false],
    ['/a.part', false],
  ])('knows whether %s is scratch', (path, expected) => expect(isScratch(path)).toBe(expected));
});
