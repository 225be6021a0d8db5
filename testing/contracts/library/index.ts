import { describeAdded } from './added';
import { describeBatches } from './batches';
import { describeConcurrency } from './concurrency';
import { describeDuplicates } from './duplicates';
import { describeFullDisk } from './fullDisk';
import { describeNames } from './names';
import { describeOutsideChanges } from './outsideChanges';
import { describeWholeness } from './wholeness';
import { openForEachTest } from './setUp';

/** The library's promises, on one host's ports. `createPorts` gives them on empty storage. */
export function describeLibraryContract(name, createPorts) {
  describe(`the library on ${name}`, () => {
    openForEachTest(createPorts);
    describeNames();
    describeDuplicates();
    describeAdded();
    describeBatches();
    describeOutsideChanges();
    describeWholeness(name);
    describeFullDisk();
    describeConcurrency();
  });
}
