import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useIsOnline } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import {
  Badge,
  Card,
  EmptyState,
  IconTile,
  InlineMessage,
  ListRow,
  ScrollContent,
  Section,
} from '../../../shared/ui';
import { ProjectBrowser } from '../../projects/components/ProjectBrowser';
import type { Destination } from '../../uploads/model';
import { createDestination } from './destinationRules';
import { useNearestProject } from './useNearestProject';
import { useRecentDestinations } from './useRecentDestinations';

const MAX_SUGGESTED_DESTINATIONS = 3;

interface Props {
  onSelect(destination: Destination): void;
}

interface ListProps extends Props {
  destinations: Destination[];
}

function RecentSection({ destinations, onSelect }: ListProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Section title={t('capture.destination.recent')}>
      <Card>
        {destinations.map(destination => (
          <ListRow
            key={destination.projectId}
            title={destination.projectTitle}
            subtitle={joinDetails(
              destination.projectCode,
              destination.folderName,
            )}
            leading={<IconTile icon="history" />}
            onPress={() => onSelect(destination)}
          />
        ))}
      </Card>
    </Section>
  );
}

function OfflinePicker({ destinations, onSelect }: ListProps): ReactElement {
  const { t } = useTranslation();
  if (destinations.length === 0) {
    return (
      <ScrollContent>
        <EmptyState
          icon="cloudOff"
          title={t('capture.destination.noRecentProjects.title')}
          message={t('capture.destination.noRecentProjects.message')}
        />
      </ScrollContent>
    );
  }
  return (
    <ScrollContent>
      <InlineMessage
        tone="warning"
        icon="cloudOff"
        message={t('capture.destination.offline')}
      />
      <RecentSection destinations={destinations} onSelect={onSelect} />
    </ScrollContent>
  );
}

function OnlinePicker({
  destinations,
  search,
  onSearch,
  onSelect,
}: ListProps & {
  search: string;
  onSearch(search: string): void;
}): ReactElement {
  const { t } = useTranslation();
  const { formatDistance } = useFormatters();
  const nearest = useNearestProject();
  const suggestions = (
    <View style={styles.suggestions}>
      {destinations.length > 0 && (
        <RecentSection
          destinations={destinations.slice(0, MAX_SUGGESTED_DESTINATIONS)}
          onSelect={onSelect}
        />
      )}
      {nearest && (
        <Section title={t('capture.destination.nearest')}>
          <Card>
            <ListRow
              title={nearest.project.title}
              subtitle={nearest.project.code}
              showsChevron={false}
              leading={<IconTile icon="nearMe" tone="success" />}
              trailing={
                <Badge
                  tone="success"
                  label={formatDistance(nearest.distanceMeters)}
                />
              }
              onPress={() => onSelect(createDestination(nearest.project))}
            />
          </Card>
        </Section>
      )}
      <Section title={t('capture.destination.allProjects')} />
    </View>
  );
  return (
    <ProjectBrowser
      search={search}
      onSearch={onSearch}
      header={destinations.length > 0 || nearest ? suggestions : undefined}
      onSelect={project => onSelect(createDestination(project))}
    />
  );
}

/** Chooses a project in one tap. Offline, it offers the recent projects. */
export function DestinationPicker({ onSelect }: Props): ReactElement | null {
  const { destinations } = useRecentDestinations();
  const isOnline = useIsOnline();
  // Kept here, so that it survives a lost connection.
  const [search, setSearch] = useState('');
  if (!destinations) {
    return null;
  }
  return isOnline ? (
    <OnlinePicker
      destinations={destinations}
      search={search}
      onSearch={setSearch}
      onSelect={onSelect}
    />
  ) : (
    <OfflinePicker destinations={destinations} onSelect={onSelect} />
  );
}

const styles = StyleSheet.create({
  suggestions: {
    gap: spacing.lg,
    padding: spacing.lg,
    paddingBottom: spacing.sm,
  },
});
