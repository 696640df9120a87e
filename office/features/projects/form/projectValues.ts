import type { TFunction } from 'i18next';
import { z } from 'zod';
import type { ProjectFields } from '../../../../src/features/projects/api/officeProjects';
import type { Schemas } from '../../../../src/shared/api';
import {
  createOptionalText,
  createRequiredText,
} from '../../../shared/forms/textSchemas';
import type { PickedRecord } from '../../../shared/ui/RecordPicker';
import { PROJECT_STATUSES, type ProjectStatus } from '../projectStatuses';

export const MAX_POSITION_LENGTH = 2000;
// A date input also yields a year that was typed with two digits, as 0027.
const ISO_DATE = /^[12]\d{3}-\d\d-\d\d$/;

export type ProjectValues = {
  code: string;
  title: string;
  client: PickedRecord | null;
  status: ProjectStatus;
  address: string;
  positionText: string;
  /** Sorted, so that equal sets are equal values. */
  assigneeIds: string[];
  startDate: string;
  endDate: string;
};

export function formatPosition({
  lat,
  lng,
}: Partial<Schemas['Position']>): string {
  return lat === undefined ? '' : `${lat}, ${lng}`;
}

export function toProjectValues(
  project: Schemas['ProjectDetail'],
): ProjectValues {
  return {
    code: project.code,
    title: project.title,
    client: { id: project.clientId, label: project.clientName },
    status: project.status,
    address: project.address,
    positionText: formatPosition(project),
    assigneeIds: [...project.assigneeIds].sort(),
    startDate: project.startDate,
    endDate: project.endDate ?? '',
  };
}

export function createProjectSchema(
  t: TFunction,
): z.ZodType<ProjectFields, ProjectValues> {
  const invalidDate = t('forms.invalidDate');
  return z
    .object({
      code: createRequiredText(t, 500),
      title: createRequiredText(t, 500),
      client: z
        .object({ id: z.string(), label: z.string() })
        .nullable()
        .refine(
          client => client !== null,
          t('office.projects.errors.clientRequired'),
        ),
      status: z.enum(PROJECT_STATUSES),
      address: createRequiredText(t, 2000),
      positionText: createOptionalText(t, MAX_POSITION_LENGTH),
      assigneeIds: z.array(z.string()),
      startDate: z.string().regex(ISO_DATE, invalidDate),
      endDate: z
        .string()
        .refine(date => date === '' || ISO_DATE.test(date), invalidDate),
    })
    .refine(
      ({ startDate, endDate }) => endDate === '' || endDate >= startDate,
      {
        path: ['endDate'],
        message: t('office.projects.errors.endBeforeStart'),
      },
    )
    .transform(({ client, endDate, ...fields }) => ({
      ...fields,
      clientId: client!.id,
      endDate: endDate || undefined,
    }));
}
