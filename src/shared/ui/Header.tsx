import { useNavigation } from '@react-navigation/native';
import {
  createContext,
  useContext,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { createStylesHook, MIN_TOUCH_SIZE, spacing } from '../theme';
import { IconButton } from './IconButton';
import { Text } from './Text';

/** An element that every header shows before its own actions. The app supplies the upload indicator. */
export const HeaderAccessoryContext = createContext<ReactNode>(null);

export interface HeaderProps {
  title: string;
  titleIcon?: ReactNode;
  /** Where a long title is shortened. A file name needs its end. */
  titleEllipsizeMode?: 'tail' | 'middle';
  /** Defaults to the back button. Pass null for no action. */
  leftAction?: ReactNode;
  rightAction?: ReactNode;
  hidesAccessory?: boolean;
}

function BackButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <IconButton
      icon="back"
      size={20}
      label={t('common.back')}
      onPress={navigation.goBack}
    />
  );
}

export function Header({
  title,
  titleIcon,
  titleEllipsizeMode,
  leftAction = <BackButton />,
  rightAction,
  hidesAccessory,
}: HeaderProps): ReactElement {
  const styles = useStyles();
  const accessory = useContext(HeaderAccessoryContext);
  const [leftWidth, setLeftWidth] = useState(MIN_TOUCH_SIZE);
  const [rightWidth, setRightWidth] = useState(MIN_TOUCH_SIZE);
  // Equal margins keep the title centred and clear of the wider side.
  const marginHorizontal = Math.max(leftWidth, rightWidth) + spacing.sm;
  return (
    <View style={styles.header}>
      <View
        style={[styles.side, styles.leftSide]}
        onLayout={event => setLeftWidth(event.nativeEvent.layout.width)}
      >
        {leftAction}
      </View>
      <View style={[styles.center, { marginHorizontal }]}>
        {titleIcon}
        <Text
          role="heading"
          variant="header"
          numberOfLines={1}
          ellipsizeMode={titleEllipsizeMode}
          maxFontSizeMultiplier={1.3}
          style={styles.title}
        >
          {title}
        </Text>
      </View>
      <View
        style={[styles.side, styles.rightSide]}
        onLayout={event => setRightWidth(event.nativeEvent.layout.width)}
      >
        {!hidesAccessory && accessory}
        {rightAction}
      </View>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  header: {
    minHeight: 50,
    justifyContent: 'center',
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  side: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    flexDirection: 'row',
    alignItems: 'center',
  },
  leftSide: { left: spacing.xs },
  rightSide: { right: spacing.xs },
  center: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
  },
  title: { flexShrink: 1 },
}));
