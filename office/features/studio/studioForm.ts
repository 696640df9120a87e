import type { TFunction } from 'i18next';
import { z } from 'zod';
import { formatPercentage } from '../../../src/features/quotes/decimalFormat';
import { parsePercentage } from '../../../src/features/quotes/decimalInput';
import type { StudioInput } from '../../../src/features/studio/api/studio';
import type { Schemas } from '../../../src/shared/api';
import {
  createOptionalText,
  createRequiredText,
} from '../../shared/forms/textSchemas';

// The limits of `StudioUpdate.standardFolders` in the API contract.
const FOLDER_LIMITS = { maxCount: 100, maxLength: 255 };

export type StudioValues = Record<keyof StudioInput, string>;

export function toStudioValues(studio: Schemas['StudioRecord']): StudioValues {
  const { name, address, vatNumber, taxId, phone, email, lat, lng } = studio;
  return {
    name,
    address,
    vatNumber,
    taxId,
    phone,
    email,
    position: lat === undefined ? '' : `${lat}, ${lng}`,
    defaultVatRate: formatPercentage(studio.defaultVatRate),
    defaultContributionRate: formatPercentage(studio.defaultContributionRate),
    defaultWithholdingRate: formatPercentage(studio.defaultWithholdingRate),
    standardFolders: studio.standardFolders.join('\n'),
  };
}

export function createStudioSchema(
  t: TFunction,
): z.ZodType<StudioInput, StudioValues> {
  const rate = z
    .string()
    .transform(text => parsePercentage(text).decimal)
    .pipe(z.string(t('office.studio.errors.rate')));
  return z.object({
    name: createRequiredText(t, 200),
    address: createOptionalText(t, 500),
    vatNumber: createOptionalText(t, 50),
    taxId: createOptionalText(t, 50),
    phone: createOptionalText(t, 100),
    email: createOptionalText(t, 254),
    position: createOptionalText(t, 2000),
    defaultVatRate: rate,
    defaultContributionRate: rate,
    defaultWithholdingRate: rate,
    standardFolders: z
      .string()
      .transform(text => text.split('\n').filter(line => line.trim()))
      .refine(
        paths =>
          paths.length <= FOLDER_LIMITS.maxCount &&
          paths.every(path => path.length <= FOLDER_LIMITS.maxLength),
        t('office.studio.errors.folderLimits', FOLDER_LIMITS),
      ),
  });
}
