import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Row, Text, Thumbnail } from '../../../shared/ui';
import { ProjectStatusBadge } from './ProjectStatusBadge';

export const PROJECT_COVER_SIZE = 60;

interface Props {
  project: Pick<Schemas['Project'], 'code' | 'title' | 'status' | 'cover'>;
  subtitle: string;
  onPress(): void;
}

export function ProjectRow({
  project,
  subtitle,
  onPress,
}: Props): ReactElement {
  return (
    <Row
      leading={
        <Thumbnail
          fileId={project.cover?.id}
          contentVersion={project.cover?.contentVersion}
          size={PROJECT_COVER_SIZE}
          fallbackIcon="building"
        />
      }
      onPress={onPress}
    >
      <View style={styles.codeLine}>
        <Text
          variant="label"
          color="textMuted"
          isTabular
          numberOfLines={1}
          style={styles.code}
        >
          {project.code}
        </Text>
        <ProjectStatusBadge status={project.status} />
      </View>
      <Text variant="rowTitle" numberOfLines={2} style={styles.title}>
        {project.title}
      </Text>
      <Text variant="secondary" color="textMuted" numberOfLines={1}>
        {subtitle}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  codeLine: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  code: { flex: 1, fontSize: 12 },
  title: { fontWeight: '700' },
});
