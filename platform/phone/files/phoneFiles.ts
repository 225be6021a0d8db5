import type { FilesPort } from '../../../core/ports';

export interface PhoneFiles extends FilesPort {
  names(path: string): Promise<string[]>;
}
