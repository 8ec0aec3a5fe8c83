import { IMPORT_MAX_BYTES, importsApi } from '@tracker/rules';
import type { ImportChoices, ImportFields, ResponseOf } from '@tracker/rules';
import { getDocumentAsync } from 'expo-document-picker';
import { newId } from '@/base/new-id';
import { currentLanguage } from '@/i18n';
import { deviceZone } from '@/services/device-zone';
import { upload } from '@/services/upload';
import type { PickedFile } from '@/services/upload';

/** A file, and all that the importer has decided about it. */
export interface ImportDraft {
  /** The same on every try, so that the file is imported once. */
  id: string;
  file: PickedFile & { name: string };
  dateOrder?: ImportFields['dateOrder'];
  choices: ImportChoices;
}

export type ImportAnswer = ResponseOf<typeof importsApi.importPlays>;

/** Undefined if the user backs out. Any type can be picked, since systems disagree on those of CSV and JSON. */
export async function pickPlays(): Promise<ImportDraft | undefined> {
  const file = (await getDocumentAsync()).assets?.[0];
  if ((file?.size ?? 0) > IMPORT_MAX_BYTES) return Promise.reject('import_too_large');
  return file && { id: newId(), file, choices: { players: [], games: [] } };
}

export function sendPlays(
  groupId: string,
  { id, file, dateOrder, choices }: ImportDraft,
  { preview, onProgress }: { preview?: 'true'; onProgress?: (share: number) => void },
): Promise<ImportAnswer> {
  const fields = {
    id,
    dateOrder,
    timeZone: deviceZone(),
    language: currentLanguage(),
    choices: JSON.stringify(choices),
  };
  return upload(importsApi.importPlays, { groupId, query: { preview } }, file, { fields, onProgress });
}
