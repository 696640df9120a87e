import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { LANGUAGE_NAMES, LANGUAGES, type Language } from '../../../i18n';
import { spacing } from '../../../shared/theme';
import { Card, Icon, ListRow, Sheet, Text } from '../../../shared/ui';
import { usePreferences } from '../hooks/usePreferences';

export function LanguageRow(): ReactElement {
  const { t, i18n } = useTranslation();
  const [, changePreferences] = usePreferences();
  const [isSheetVisible, setIsSheetVisible] = useState(false);
  const activeLanguage = i18n.language as Language;

  function chooseLanguage(language: Language): void {
    changePreferences({ language });
    setIsSheetVisible(false);
  }

  return (
    <>
      <ListRow
        title={t('settings.language')}
        trailing={
          <Text color="textMuted">{LANGUAGE_NAMES[activeLanguage]}</Text>
        }
        onPress={() => setIsSheetVisible(true)}
      />
      <Sheet
        isVisible={isSheetVisible}
        title={t('settings.language')}
        onClose={() => setIsSheetVisible(false)}
      >
        <View style={styles.sheetContent}>
          <Card role="radiogroup">
            {LANGUAGES.map(language => (
              <ListRow
                key={language}
                title={LANGUAGE_NAMES[language]}
                trailing={
                  language === activeLanguage && (
                    <Icon name="check" size={20} color="accent" />
                  )
                }
                showsChevron={false}
                accessibility={{
                  role: 'radio',
                  'aria-checked': language === activeLanguage,
                }}
                onPress={() => chooseLanguage(language)}
              />
            ))}
          </Card>
          <Text variant="secondary" color="textMuted">
            {t('settings.languageHint')}
          </Text>
        </View>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  sheetContent: { gap: spacing.sm, padding: spacing.lg },
});
