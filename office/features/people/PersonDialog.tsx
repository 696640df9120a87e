import { Radio, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { MAX_EMAIL_LENGTH } from '../../../src/features/auth/credentialLimits';
import { createEmailSchema } from '../../../src/features/auth/emailSchema';
import {
  useSavePerson,
  type Person,
} from '../../../src/features/people/api/people';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import { createRequiredText } from '../../shared/forms/textSchemas';
import { useFieldProps } from '../../shared/forms/useFieldProps';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { InlineMessage } from '../../shared/ui/InlineMessage';

const ROLES = ['member', 'admin'] as const;
// The limit of `PersonName` in the API contract.
const MAX_NAME_LENGTH = 200;

interface Props {
  /** Undefined adds a person. */
  person: Person | undefined;
  onSaved(person: Person): void;
  onClose(): void;
}

function RoleField({ isSelf }: { isSelf: boolean }): ReactElement {
  const { t } = useTranslation();
  const field = useFieldProps('role');
  return (
    <>
      <Radio.Group label={t('office.people.role')} {...field}>
        <Stack gap="md" mt="sm">
          {ROLES.map(role => (
            <Radio
              key={role}
              value={role}
              label={t(`settings.roles.${role}`)}
              description={t(`office.people.roleDescriptions.${role}`)}
            />
          ))}
        </Stack>
      </Radio.Group>
      {isSelf && field.value === 'member' && (
        <InlineMessage tone="warning">
          {t('office.people.selfDemotion')}
        </InlineMessage>
      )}
    </>
  );
}

export function PersonDialog({
  person,
  onSaved,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const user = useCurrentUser();
  const labels = {
    displayName: t('office.people.name'),
    email: t('auth.email'),
    role: t('office.people.role'),
  };
  const editor = useRecordForm({
    draftName: 'person',
    record: person,
    values: {
      displayName: person?.displayName ?? '',
      email: person?.email ?? '',
      role: person?.role ?? 'member',
    },
    schema: z.object({
      displayName: createRequiredText(t, MAX_NAME_LENGTH),
      email: createEmailSchema(t),
      role: z.enum(ROLES),
    }),
    toInput: values => ({ ...values, active: person?.active ?? true }),
    saveMutation: useSavePerson(),
    getFieldErrors: error =>
      error.code === 'email_in_use'
        ? { email: t('office.people.emailInUse') }
        : undefined,
    onSaved,
  });
  return (
    <RecordFormDialog
      title={t(person ? 'office.people.edit' : 'office.people.invite')}
      submitLabel={person ? undefined : t('office.people.continue')}
      size="md"
      editor={editor}
      labels={labels}
      formatters={{ role: role => t(`settings.roles.${role}`) }}
      onClose={onClose}
    >
      <FormTextInput
        name="displayName"
        label={labels.displayName}
        autoComplete="off"
        data-autofocus
      />
      <FormTextInput
        name="email"
        label={labels.email}
        description={t('office.people.emailHint')}
        inputMode="email"
        autoComplete="off"
        spellCheck={false}
        maxLength={MAX_EMAIL_LENGTH}
      />
      <RoleField isSelf={person?.id === user.id} />
    </RecordFormDialog>
  );
}
