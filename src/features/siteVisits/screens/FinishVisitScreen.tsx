import { CommonActions } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Button,
  Card,
  Icon,
  ListRow,
  Screen,
  ScrollContent,
  Section,
  Text,
} from '../../../shared/ui';
import { BottomBar } from '../../files/components/BottomBar';
import { useSave } from '../../uploads/hooks/useSave';
import { PeriodRow } from '../components/PeriodRow';
import { ResultCounts } from '../components/ResultCounts';
import { SignatureList } from '../components/SignatureList';
import { WeatherRow } from '../components/WeatherRow';
import { useSettleOnFocus } from '../hooks/useSettleOnFocus';
import { useVisit, useVisitEditor } from '../hooks/useVisit';
import { hasValidPeriod } from '../visitRules';

export function FinishVisitScreen({
  navigation,
  route,
}: StackScreenProps<'FinishVisit'>): ReactElement {
  const { t, i18n } = useTranslation();
  const { visitId } = route.params;
  const save = useSave();
  const visit = useVisit(visitId);
  const editor = useVisitEditor(visitId);
  useSettleOnFocus(visitId);

  function finishVisit(): void {
    void save(
      editor.finish({
        language: i18n.language === 'it' ? 'it' : 'en',
        timeZone: new Intl.DateTimeFormat().resolvedOptions().timeZone,
      }),
    );
    // Back from the minutes leads to where the visit was opened.
    navigation.dispatch(state => {
      const index = state.routes.findIndex(({ name }) => name === 'Visit');
      const statusRoute = { name: 'VisitStatus', params: { visitId } };
      const routes = [...state.routes.slice(0, index), statusRoute];
      return CommonActions.reset({ ...state, index, routes });
    });
  }

  return (
    <Screen title={t('siteVisits.finish.title')}>
      <ScrollContent>
        <ResultCounts visit={visit} />
        <Card>
          <PeriodRow visit={visit} />
          <WeatherRow visit={visit} />
          <ListRow
            title={t('siteVisits.finish.read')}
            leading={<Icon name="visible" color="textMuted" />}
            onPress={() => navigation.navigate('VisitReading', { visitId })}
          />
        </Card>
        {visit.attendees.some(({ isPresent }) => isPresent) && (
          <Section title={t('siteVisits.finish.signatures')}>
            <SignatureList visit={visit} />
            <Text variant="secondary" color="textMuted">
              {t('siteVisits.finish.signatureHint')}
            </Text>
          </Section>
        )}
      </ScrollContent>
      <BottomBar>
        <Button
          icon="siteVisit"
          label={t('siteVisits.finish.submit')}
          isDisabled={!hasValidPeriod(visit)}
          onPress={finishVisit}
        />
      </BottomBar>
    </Screen>
  );
}
