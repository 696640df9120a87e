import { Button, Menu, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useProject } from '../../../src/features/projects/api/projects';
import { hasErrorCode, useApi } from '../../../src/shared/api';
import { Icon } from '../../shared/ui/Icon';
import { useToast } from '../../shared/ui/ToastProvider';
import { useDownload } from '../../shared/useDownload';
import type { ObservationFilter } from './useObservationFilter';
import { useToday } from './useToday';

interface Props {
  filter: ObservationFilter;
}

/** Saves the observations that the list shows. */
export function ExportMenu({ filter }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const projectCode = useProject(filter.query.projectId).data?.code;
  const today = useToday();
  const showToast = useToast();
  const download = useDownload();
  const { timeZone } = Intl.DateTimeFormat().resolvedOptions();
  const query = { ...filter.query, timeZone };

  function formatFileName(title: string, extension: string): string {
    return `${[title, projectCode, filter.party, today].filter(Boolean).join(' ')}.${extension}`;
  }

  function downloadPdf(): void {
    download.mutate(
      {
        url: api.getUrl('/observation-report', undefined, query),
        fileName: formatFileName(t('observations.report.title'), 'pdf'),
      },
      {
        onError(error) {
          if (hasErrorCode(error, 'too_large')) {
            showToast({
              message: t('office.observations.export.tooManyProjects'),
              isError: true,
            });
          }
        },
      },
    );
  }

  function downloadWorkbook(): void {
    download.mutate({
      url: api.getUrl('/observation-workbook', undefined, {
        ...query,
        status: filter.statuses,
      }),
      fileName: formatFileName(t('observations.title'), 'xlsx'),
    });
  }

  return (
    <Menu>
      <Menu.Target>
        <Button
          variant="default"
          leftSection={<Icon name="download" size={18} />}
          loading={download.isPending}
        >
          {t('office.observations.export.action')}
        </Button>
      </Menu.Target>
      <Menu.Dropdown>
        <Menu.Item
          leftSection={<Icon name="pdf" />}
          disabled={filter.status === 'resolved' || filter.status === 'void'}
          onClick={downloadPdf}
        >
          PDF
          <Text size="xs" c="dimmed">
            {t('office.observations.export.pdf')}
          </Text>
        </Menu.Item>
        <Menu.Item
          leftSection={<Icon name="spreadsheet" />}
          onClick={downloadWorkbook}
        >
          Excel (.xlsx)
          <Text size="xs" c="dimmed">
            {t('office.observations.export.workbook')}
          </Text>
        </Menu.Item>
      </Menu.Dropdown>
    </Menu>
  );
}
