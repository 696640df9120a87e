import { Button, Center } from '@mantine/core';
import { useIntersection } from '@mantine/hooks';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNextPageRequest, type PagedQuery } from '../../../src/shared/api';

/** Ends a list. It requests the next page when it scrolls into view or is pressed. */
export function NextPageButton({
  query,
}: {
  query: PagedQuery<unknown>;
}): ReactElement | null {
  const { t } = useTranslation();
  const requestNextPage = useNextPageRequest(query);
  const { ref, entry } = useIntersection({ rootMargin: '400px' });
  const handleVisible = useEffectEvent(requestNextPage);
  useEffect(() => {
    if (entry?.isIntersecting) {
      handleVisible();
    }
  }, [entry]);

  if (!query.hasNextPage) {
    return null;
  }
  const { isFetchNextPageError, isFetchingNextPage, fetchNextPage } = query;
  return (
    <Center ref={ref} p="sm">
      <Button
        variant="subtle"
        loading={isFetchingNextPage}
        onClick={isFetchNextPageError ? () => fetchNextPage() : requestNextPage}
      >
        {t(isFetchNextPageError ? 'common.retry' : 'office.shell.showMore')}
      </Button>
    </Center>
  );
}
