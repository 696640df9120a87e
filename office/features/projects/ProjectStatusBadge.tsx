import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TONE_BY_PROJECT_STATUS } from '../../../src/features/projects/statusTones';
import type { Schemas } from '../../../src/shared/api';
import { Badge } from '../../shared/ui/Badge';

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
