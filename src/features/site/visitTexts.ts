import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import { joinDetails } from '../../shared/format';

/** 2 new, 1 resolved */
export function formatVisitCounts(
  t: TFunction,
  visit: Schemas['SiteVisit'],
): string {
  return (['newCount', 'resolvedCount'] as const)
    .filter(name => visit[name] > 0)
    .map(name => t(`site.visits.${name}`, { count: visit[name] }))
    .join(', ');
}

/** Says how many photos and plans the minutes lack. It is empty for complete minutes. */
export function describeMissingItems(
  t: TFunction,
  visit: Schemas['SiteVisit'],
): string {
  const { missingPlanCount } = visit;
  const missingPhotoCount = visit.missingPhotoCount + visit.omittedPhotoCount;
  return joinDetails(
    missingPhotoCount > 0 &&
      t('site.visits.missingPhotos', { count: missingPhotoCount }),
    missingPlanCount > 0 &&
      t('site.visits.missingPlans', { count: missingPlanCount }),
  );
}
