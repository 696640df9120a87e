import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { RowList, UnderlineTabs } from '../../../shared/ui';
import { useActivityRows } from '../../activity/hooks/useActivityRows';
import { useProjectQuoteRows } from '../../quotes/hooks/useProjectQuoteRows';
import { useFolderRows } from '../hooks/useFolderRows';
import { ProjectSummary } from './ProjectSummary';

type TabKey = 'folders' | 'quotes' | 'activity';

/** A project's summary and tabs, above the rows of the selected tab. */
export function ProjectContent({
  project,
}: {
  project: Schemas['ProjectDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const [tabKey, setTabKey] = useState<TabKey>('folders');
  const folderRows = useFolderRows(project.id);
  const quoteRows = useProjectQuoteRows(project.id, {
    enabled: tabKey === 'quotes',
  });
  const activityRows = useActivityRows(project.id, {
    enabled: tabKey === 'activity',
  });

  const header = (
    <>
      <ProjectSummary project={project} />
      <UnderlineTabs
        tabs={[
          {
            key: 'folders',
            label: t('projectDetail.tabs.folders'),
            count: folderRows.source.items?.length,
          },
          {
            key: 'quotes',
            label: t('projectDetail.tabs.quotes'),
            count: project.quoteCount,
          },
          { key: 'activity', label: t('projectDetail.tabs.activity') },
        ]}
        selectedKey={tabKey}
        onSelect={setTabKey}
      />
    </>
  );

  // Each case returns the same component, so that the list stays mounted and keeps its scroll offset.
  switch (tabKey) {
    case 'folders':
      return <RowList {...folderRows} header={header} clearsFloatingButton />;
    case 'quotes':
      return <RowList {...quoteRows} header={header} clearsFloatingButton />;
    case 'activity':
      return <RowList {...activityRows} header={header} clearsFloatingButton />;
  }
}
