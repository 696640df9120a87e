import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Icon, Row, Text } from '../../../shared/ui';
import { useToday } from '../hooks/useToday';
import { getObservationState } from '../observationState';
import { splitText } from '../observationText';
import { ObservationBadge } from './ObservationBadge';

export const ROW_THUMBNAIL_SIZE = 52;

interface Props {
  /** An observation has none until the server has filed it. */
  number?: number;
  text: string;
  responsibleParty?: string;
  dueDate?: string;
  /** Ends the second line, such as the name of the plan or the project. */
  detail?: string;
  status?: Schemas['ObservationStatus'];
  /** A square of ROW_THUMBNAIL_SIZE. */
  thumbnail: ReactNode;
  /** Replaces the badge and the chevron. */
  trailing?: ReactNode;
  onPress?(): void;
}

export function ObservationRow({
  number,
  text,
  responsibleParty,
  dueDate,
  detail,
  status = 'open',
  thumbnail,
  trailing,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatShortDate } = useFormatters();
  const state = getObservationState({ status, dueDate }, useToday());
  const subtitle = joinDetails(
    responsibleParty,
    dueDate && t('observations.shortDue', { date: formatShortDate(dueDate) }),
    detail,
  );
  const stateIndicator =
    state === 'open' ? (
      onPress && <Icon name="chevronRight" size={20} color="textMuted" />
    ) : (
      <ObservationBadge state={state} />
    );
  return (
    <Row
      isCompact
      leading={thumbnail}
      trailing={trailing ?? stateIndicator}
      onPress={onPress}
    >
      <Text variant="rowTitle" numberOfLines={2}>
        {number !== undefined && (
          <Text variant="rowTitle" color="textMuted" isTabular>
            {`${number} `}
          </Text>
        )}
        {splitText(text).headline}
      </Text>
      {subtitle ? (
        <Text variant="secondary" color="textMuted" numberOfLines={2}>
          {subtitle}
        </Text>
      ) : null}
    </Row>
  );
}
