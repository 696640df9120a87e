import throttle from 'lodash.throttle';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { MAX_SEARCH_LENGTH } from '../api';
import { spacing, useTheme } from '../theme';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { InputBox } from './InputBox';

const THROTTLE_INTERVAL_MS = 300;

interface Props {
  placeholder: string;
  defaultText?: string;
  autoFocus?: boolean;
  /** Whether the list still shows the results of an earlier search. */
  isSearching: boolean;
  /** Receives the trimmed text, throttled. Its identity must be stable. */
  onSearch(search: string): void;
}

export function SearchField({
  placeholder,
  defaultText = '',
  autoFocus,
  isSearching,
  onSearch,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const [text, setText] = useState(defaultText);
  const throttledSearch = useMemo(
    () => throttle(onSearch, THROTTLE_INTERVAL_MS),
    [onSearch],
  );
  useEffect(() => throttledSearch.cancel, [throttledSearch]);

  function changeText(nextText: string): void {
    setText(nextText);
    throttledSearch(nextText.trim());
  }

  return (
    <View style={styles.container}>
      <InputBox
        role="searchbox"
        aria-label={placeholder}
        placeholder={placeholder}
        value={text}
        onChangeText={changeText}
        maxLength={MAX_SEARCH_LENGTH}
        autoFocus={autoFocus}
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="search"
        leading={
          <View style={styles.icon}>
            {isSearching ? (
              <ActivityIndicator
                accessible
                aria-label={t('common.searching')}
                color={colors.accent}
              />
            ) : (
              <Icon name="search" size={20} color="textMuted" />
            )}
          </View>
        }
        trailing={
          text !== '' && (
            <IconButton
              icon="close"
              size={20}
              color="textMuted"
              label={t('common.clearSearch')}
              onPress={() => changeText('')}
            />
          )
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  icon: { marginLeft: spacing.md, marginRight: -spacing.xs },
});
