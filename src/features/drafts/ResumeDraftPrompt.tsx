import { CommonActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from '../../shared/ui';
import {
  getRouteKey,
  omitDraft,
  useStoredDrafts,
  type DraftRoute,
} from './storedDrafts';

/** At launch, offers the latest draft, and names only its kind. `children` wait for the answer, because iOS shows one modal at a time. */
export function ResumeDraftPrompt({
  children,
}: {
  children: ReactNode;
}): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { drafts, updateDrafts } = useStoredDrafts();
  // Undefined until the drafts have been read, and null when there is nothing to offer.
  const [route, setRoute] = useState<DraftRoute | null>();
  const [isAnswered, setIsAnswered] = useState(false);
  if (drafts && route === undefined) {
    setRoute(drafts.at(-1)?.route ?? null);
  }
  if (!drafts || !route) {
    return route === null ? <>{children}</> : null;
  }
  const hasDraft = drafts.some(
    draft => getRouteKey(draft.route) === getRouteKey(route),
  );
  return (
    <Dialog
      isVisible={hasDraft && !isAnswered}
      title={t(`forms.draft.title.${route.name}`)}
      message={t('forms.draft.message')}
      onDismiss={() => setIsAnswered(true)}
      onHidden={() => setRoute(null)}
      actions={[
        {
          label: t('forms.draft.resume'),
          onPress() {
            setIsAnswered(true);
            navigation.dispatch(
              CommonActions.navigate(route.name, route.params),
            );
          },
        },
        {
          label: t('capture.unsent.later'),
          variant: 'secondary',
          onPress: () => setIsAnswered(true),
        },
        {
          label: t('common.discard'),
          variant: 'secondary',
          onPress: () => updateDrafts(current => omitDraft(current, route)),
        },
      ]}
    />
  );
}
