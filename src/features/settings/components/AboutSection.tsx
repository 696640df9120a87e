import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { Card, Icon, ListRow, Section, Text } from '../../../shared/ui';
import { useCurrentUser } from '../../auth/currentUser';
import { useShareFailureLog } from '../hooks/useShareFailureLog';

function VersionRow({
  title,
  version,
}: {
  title: string;
  version: string;
}): ReactElement {
  return (
    <ListRow
      title={title}
      trailing={
        <Text color="textMuted" selectable>
          {version}
        </Text>
      }
    />
  );
}

export function AboutSection(): ReactElement {
  const { t } = useTranslation();
  const { appVersion } = useDevice();
  const { serverVersion = '–' } = useCurrentUser();
  const { hasFailed, shareLog } = useShareFailureLog();
  return (
    <Section title={t('settings.about.title')}>
      <Card>
        <VersionRow
          title={t('settings.about.appVersion')}
          version={appVersion}
        />
        <VersionRow
          title={t('settings.about.serverVersion')}
          version={serverVersion}
        />
        <ListRow
          title={t('settings.about.shareLog')}
          subtitle={t(
            `settings.about.${hasFailed ? 'shareLogFailed' : 'shareLogHint'}`,
          )}
          subtitleColor={hasFailed ? 'danger' : 'textMuted'}
          trailing={<Icon name="share" size={20} color="textMuted" />}
          showsChevron={false}
          showsFullText
          onPress={shareLog}
        />
      </Card>
    </Section>
  );
}
