import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Text, Thumbnail, Touchable } from '../../../shared/ui';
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
  const styles = useStyles();
  return (
    <Touchable
      feedback="highlight"
      onPress={() => onPress()}
      style={styles.row}
    >
      <Thumbnail
        fileId={project.cover?.id}
        contentVersion={project.cover?.contentVersion}
        size={PROJECT_COVER_SIZE}
        fallbackIcon="building"
      />
      <View style={styles.texts}>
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
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
  },
  texts: { flex: 1, gap: 1 },
  codeLine: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  code: { flex: 1, fontSize: 12 },
  title: { fontWeight: '700' },
}));
