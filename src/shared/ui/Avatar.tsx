import type { ReactElement } from 'react';
import { View } from 'react-native';
import { getInitials } from '../format';
import { createStylesHook, radii } from '../theme';
import { Text } from './Text';

export function Avatar({
  name,
  size = 36,
}: {
  name: string;
  size?: number;
}): ReactElement {
  const styles = useStyles();
  return (
    <View aria-hidden style={[styles.avatar, { width: size, height: size }]}>
      <Text
        variant="header"
        color="textMuted"
        allowFontScaling={false}
        style={{ fontSize: size * 0.36, lineHeight: size * 0.5 }}
      >
        {getInitials(name)}
      </Text>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  avatar: {
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.full,
  },
}));
