import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import { getExtension, getStem } from './fileNames';

/** Whether the file's content has ever been replaced, so that its version number is worth showing. */
export function hasSeveralVersions(file: Schemas['FileItem']): boolean {
  return file.contentVersion > 1 || file.supersededAt !== undefined;
}

/** Marks the name of an earlier version, so that its recipient does not take it for the current one. */
export function getVersionName(
  t: TFunction,
  { name, contentVersion, supersededAt }: Schemas['FileItem'],
): string {
  return supersededAt
    ? t('files.versions.supersededName', {
        stem: getStem(name),
        contentVersion,
      }) + getExtension(name)
    : name;
}
