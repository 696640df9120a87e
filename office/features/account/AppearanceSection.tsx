import { Group, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useUpdateAccount } from '../../../src/features/auth/api/account';
import {
  LANGUAGE_NAMES,
  LANGUAGES,
  type Language,
} from '../../../src/i18n/languages';
import { getErrorMessage } from '../../../src/shared/api';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { FilterChips } from '../../shared/ui/FilterChips';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { Section } from '../../shared/ui/Section';

const THEMES = ['light', 'dark', 'auto'] as const;

export function AppearanceSection(): ReactElement {
  const { t, i18n } = useTranslation();
  const user = useCurrentUser();
  const update = useUpdateAccount();
  const { theme, language = i18n.language as Language } = {
    ...user,
    ...(update.isPending && update.variables),
  };
  return (
    <Section
      title={t('settings.appearance')}
      description={t('office.account.appearanceHint')}
    >
      {update.isError && (
        <InlineMessage tone="danger">
          {getErrorMessage(t, update.error)}
        </InlineMessage>
      )}
      <Group justify="space-between">
        <Text fw={600}>{t('settings.theme')}</Text>
        <FilterChips
          label={t('settings.theme')}
          options={THEMES.map(value => ({
            value,
            label: t(`settings.themes.${value}`),
          }))}
          value={theme}
          onChange={value => update.mutate({ theme: value })}
        />
      </Group>
      <Group justify="space-between">
        <Stack gap={0}>
          <Text fw={600}>{t('settings.language')}</Text>
          <Text size="xs" c="dimmed">
            {t('settings.languageHint')}
          </Text>
        </Stack>
        <FilterChips
          label={t('settings.language')}
          options={LANGUAGES.map(value => ({
            value,
            label: LANGUAGE_NAMES[value],
          }))}
          value={language}
          onChange={value => update.mutate({ language: value })}
        />
      </Group>
    </Section>
  );
}
