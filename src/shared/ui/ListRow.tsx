import type { ReactElement } from 'react';
import type { ColorName } from '../theme';
import { Icon } from './Icon';
import { Row, type RowProps } from './Row';
import { Text } from './Text';

interface Props extends Omit<RowProps, 'children' | 'isCompact'> {
  title: string;
  titleColor?: ColorName;
  subtitle?: string;
  subtitleColor?: ColorName;
  /** Removes the line limits, for text that no other screen shows. */
  showsFullText?: boolean;
  /** A long press copies the title. It needs a row that is not pressable. */
  isSelectable?: boolean;
  /** Defaults to true for a pressable row. */
  showsChevron?: boolean;
}

/** A flat row for lists and cards. */
export function ListRow({
  title,
  titleColor,
  subtitle,
  subtitleColor = 'textMuted',
  showsFullText,
  isSelectable,
  trailing,
  onPress,
  showsChevron = onPress !== undefined,
  ...rowProps
}: Props): ReactElement {
  const chevron = <Icon name="chevronRight" size={20} color="textMuted" />;
  return (
    <Row
      {...rowProps}
      isCompact
      onPress={onPress}
      trailing={
        <>
          {trailing}
          {showsChevron && chevron}
        </>
      }
    >
      <Text
        variant="rowTitle"
        color={titleColor}
        selectable={isSelectable}
        numberOfLines={showsFullText ? undefined : 2}
      >
        {title}
      </Text>
      {subtitle ? (
        <Text
          variant="secondary"
          color={subtitleColor}
          numberOfLines={showsFullText ? undefined : 3}
        >
          {subtitle}
        </Text>
      ) : null}
    </Row>
  );
}
