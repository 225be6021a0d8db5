import type { Ports } from '../ports';
import type { Disk } from './disk/disk';
import type { WorkFolder } from './disk/workFolder';
import type { Checksums } from './index/checksums';
import type { Duplicates } from './index/duplicates';
import type { Survey } from './index/survey';
import type { Lock } from './lock';
import type { Places } from './places';
import type { PropertyTable } from './tables/propertyTable';
import type { UserData } from './tables/userData';
import type { LibraryEvents } from './types';

/** The parts of one open library that aliases and operations both stand on. */
export interface Base extends Readonly<Pick<Ports, 'files' | 'clock' | 'random' | 'log'>> {
  readonly lock: Lock;
  readonly disk: Disk;
  readonly work: WorkFolder;
  readonly places: Places;
  readonly checksums: Checksums;
  readonly duplicates: Duplicates;
  readonly survey: Survey;
  readonly properties: PropertyTable;
  readonly userData: UserData;
  readonly events: LibraryEvents;
}
