import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import type { StackParamList } from '../../../shared/navigation/routes';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  spacing,
} from '../../../shared/theme';
import { Text, Touchable } from '../../../shared/ui';

interface Props {
  project: Schemas['ProjectDetail'];
  /** The folders from the top level down to the open one. */
  path: Schemas['Folder'][];
  isDisabled: boolean;
  trailing: ReactNode;
}

function Separator({ text }: { text: string }): ReactElement {
  const styles = useStyles();
  return (
    <Text
      aria-hidden
      variant="secondary"
      color="textMuted"
      style={styles.separator}
    >
      {text}
    </Text>
  );
}

/** One line with the project, the parent and the open folder. Long names shrink, and other ancestors are elided. */
export function Breadcrumb({
  project,
  path,
  isDisabled,
  trailing,
}: Props): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const parent = path.at(-2);

  /** Returns to the ancestor's screen, or replaces this one if the stack lacks it. */
  function openAncestor(folderId: string | undefined): void {
    const name = folderId ? 'Folder' : 'Project';
    const routes = navigation.getState()?.routes ?? [];
    const popCount = [...routes].reverse().findIndex(route => {
      const params = route.params as StackParamList['Folder'];
      return (
        route.name === name &&
        params.projectId === project.id &&
        params.folderId === folderId
      );
    });
    navigation.dispatch(
      popCount > 0
        ? StackActions.pop(popCount)
        : StackActions.replace(name, { projectId: project.id, folderId }),
    );
  }

  function renderLink(name: string, folderId?: string): ReactElement {
    return (
      <Touchable
        role="link"
        disabled={isDisabled}
        onPress={() => openAncestor(folderId)}
        style={[styles.link, folderId !== undefined && styles.shrinking]}
      >
        <Text variant="label" color="accent" numberOfLines={1}>
          {name}
        </Text>
      </Touchable>
    );
  }

  return (
    <View style={styles.bar}>
      <View style={styles.path}>
        {renderLink(project.code)}
        <Separator text={path.length > 2 ? '/ … /' : '/'} />
        {parent && (
          <>
            {renderLink(parent.name, parent.id)}
            <Separator text="/" />
          </>
        )}
        <Text
          variant="secondary"
          color="textMuted"
          numberOfLines={1}
          style={styles.shrinking}
        >
          {path.at(-1)?.name}
        </Text>
      </View>
      {trailing}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: spacing.xs,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  path: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingLeft: spacing.lg,
    paddingRight: spacing.sm,
  },
  link: {
    minWidth: MIN_TOUCH_SIZE,
    maxWidth: '50%',
    minHeight: MIN_TOUCH_SIZE,
    justifyContent: 'center',
  },
  separator: { flexShrink: 0 },
  shrinking: { flexShrink: 1 },
}));
