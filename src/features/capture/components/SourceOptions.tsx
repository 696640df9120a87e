import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Icon, SwitchRow } from '../../../shared/ui';
import { UnsentScanRow } from '../../uploads/components/UnsentScanRow';
import type { CaptureSources } from '../hooks/useCaptureSources';
import { SourceTiles } from './SourceTiles';

/** The sources, the unsent scan and the geotag switch. */
export function SourceOptions({
  sources,
  isCompact,
}: {
  sources: CaptureSources;
  isCompact: boolean;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SourceTiles sources={sources} isCompact={isCompact} />
      <UnsentScanRow />
      <Card>
        <SwitchRow
          title={t('capture.geotag.label')}
          subtitle={
            sources.isGeotagEnabled ? t('capture.geotag.hint') : undefined
          }
          leading={<Icon name="location" size={20} color="textMuted" />}
          value={sources.isGeotagEnabled}
          onValueChange={sources.setGeotagEnabled}
        />
      </Card>
    </>
  );
}
