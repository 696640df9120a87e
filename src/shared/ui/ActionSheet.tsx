import { useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { spacing } from '../theme';
import { Card } from './Card';
import { Icon, type IconName } from './Icon';
import { ListRow } from './ListRow';
import { Sheet } from './Sheet';

export interface SheetAction {
  icon: IconName;
  label: string;
  isDestructive?: boolean;
  onPress(): void;
}

interface Props {
  isVisible: boolean;
  title: string;
  /** False stands for an action that does not apply. */
  actions: (SheetAction | false)[];
  onClose(): void;
}

/** A menu. The chosen action runs once the sheet has closed, so it can open another sheet or a dialog. */
export function ActionSheet({ actions, ...sheetProps }: Props): ReactElement {
  const chosenAction = useRef<SheetAction>(undefined);

  function runChosenAction(): void {
    chosenAction.current?.onPress();
    chosenAction.current = undefined;
  }

  return (
    <Sheet {...sheetProps} onHidden={runChosenAction}>
      <ScrollView contentContainerStyle={styles.content}>
        <Card>
          {actions.map(
            action =>
              action && (
                <ListRow
                  key={action.label}
                  title={action.label}
                  titleColor={action.isDestructive ? 'danger' : undefined}
                  leading={
                    <Icon
                      name={action.icon}
                      color={action.isDestructive ? 'danger' : 'textMuted'}
                    />
                  }
                  showsChevron={false}
                  onPress={() => {
                    chosenAction.current = action;
                    sheetProps.onClose();
                  }}
                />
              ),
          )}
        </Card>
      </ScrollView>
    </Sheet>
  );
}

const styles = StyleSheet.create({ content: { padding: spacing.lg } });
