import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { invalidateEntities } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  Card,
  InlineMessage,
  ListRow,
  Screen,
  ScrollContent,
  Section,
  SwitchRow,
} from '../../../shared/ui';
import { AboutSection } from '../components/AboutSection';
import { AccentPicker } from '../components/AccentPicker';
import { LanguageRow } from '../components/LanguageRow';
import { PasskeysCard } from '../components/PasskeysCard';
import { ProfileCard } from '../components/ProfileCard';
import { SignOutCard } from '../components/SignOutCard';
import { ThemePicker } from '../components/ThemePicker';
import { usePreferences } from '../hooks/usePreferences';
import { selectPreferences } from '../preferencesSlice';

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const queryClient = useQueryClient();
  const [preferences, changePreferences] = usePreferences();
  const { hasSaveFailed } = useSelector(selectPreferences);
  return (
    <Screen title={t('settings.title')} leftAction={null}>
      {hasSaveFailed && (
        <View style={styles.notice}>
          <InlineMessage
            message={t('settings.notSaved')}
            tone="warning"
            icon="cloudOff"
          />
        </View>
      )}
      <ScrollContent
        onRefresh={() => invalidateEntities(queryClient, ['passkey'])}
      >
        <ProfileCard />
        <Section title={t('settings.appearance')}>
          <Card>
            <ThemePicker />
            <AccentPicker />
            <LanguageRow />
          </Card>
        </Section>
        <Section title={t('settings.security')}>
          <PasskeysCard />
          <Card>
            <ListRow
              title={t('settings.password.title')}
              onPress={() => navigation.navigate('ChangePassword')}
            />
          </Card>
        </Section>
        <Section title={t('settings.notifications')}>
          <Card>
            <SwitchRow
              title={t('settings.reminderEmails.title')}
              subtitle={t('settings.reminderEmails.subtitle')}
              value={preferences.reminderEmailsEnabled}
              onValueChange={reminderEmailsEnabled =>
                changePreferences({ reminderEmailsEnabled })
              }
            />
          </Card>
        </Section>
        <AboutSection />
        <SignOutCard />
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  notice: { paddingHorizontal: spacing.lg, paddingVertical: spacing.sm },
});
