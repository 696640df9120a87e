import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Badge } from '../../../shared/ui';
import { TONE_BY_PROJECT_STATUS } from '../statusTones';

export function ProjectStatusBadge({
  status,
}: {
  status: Schemas['ProjectStatus'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge
      label={t(`common.projectStatus.${status}`)}
      tone={TONE_BY_PROJECT_STATUS[status]}
    />
  );
}
