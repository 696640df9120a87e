import { Group, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useQuoteList } from '../../../src/features/quotes/api/quotes';
import { useRequiredParam } from '../../shared/routing';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { EmptyState } from '../../shared/ui/EmptyState';
import { NewQuoteButton } from './NewQuoteButton';
import { QuoteTable } from './QuoteTable';

export function QuotesTab(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const projectId = useRequiredParam('projectId');
  return (
    <>
      <Group justify="space-between" mih={36}>
        <Title order={2}>{t('quotes.title')}</Title>
        {isAdmin && <NewQuoteButton projectId={projectId} />}
      </Group>
      <QuoteTable
        query={useQuoteList({ projectId })}
        showsProject={false}
        empty={
          <EmptyState
            icon="quote"
            title={t('quotes.empty.all')}
            message={t(
              isAdmin
                ? 'office.quotes.emptyMessage'
                : 'quotes.empty.projectMessage',
            )}
          />
        }
      />
    </>
  );
}
