import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { FloatingButton, RowList, UnderlineTabs } from '../../../shared/ui';
import { useActivityRows } from '../../activity/hooks/useActivityRows';
import { useProjectQuoteRows } from '../../quotes/hooks/useProjectQuoteRows';
import { useSiteRows } from '../../site/hooks/useSiteRows';
import { useFolderRows } from '../hooks/useFolderRows';
import { ProjectSummary } from './ProjectSummary';

type TabKey = 'folders' | 'site' | 'quotes' | 'activity';

/** A project's summary and tabs, above the rows and the main action of the selected tab. */
export function ProjectContent({
  project,
}: {
  project: Schemas['ProjectDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [tabKey, setTabKey] = useState<TabKey>('folders');
  const folderRows = useFolderRows(project.id);
  const siteRows = useSiteRows(project.id, { enabled: tabKey === 'site' });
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
            key: 'site',
            label: t('projectDetail.tabs.site'),
            count: project.openObservationCount || undefined,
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
  function renderList(): ReactElement {
    switch (tabKey) {
      case 'folders':
        return <RowList {...folderRows} header={header} clearsFloatingButton />;
      case 'site':
        return <RowList {...siteRows} header={header} clearsFloatingButton />;
      case 'quotes':
        return <RowList {...quoteRows} header={header} clearsFloatingButton />;
      case 'activity':
        return (
          <RowList {...activityRows} header={header} clearsFloatingButton />
        );
    }
  }

  const params = { projectId: project.id };
  return (
    <>
      {renderList()}
      {tabKey === 'site' ? (
        <FloatingButton
          icon="startVisit"
          label={t('site.startVisit')}
          onPress={() => navigation.navigate('StartVisit', params)}
        />
      ) : (
        <FloatingButton
          icon="addMedia"
          label={t('common.addMedia')}
          onPress={() => navigation.navigate('Capture', params)}
        />
      )}
    </>
  );
}
