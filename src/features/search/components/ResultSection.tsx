import { useNavigation } from '@react-navigation/native';
import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Card,
  ListRow,
  RetryRow,
  Section,
  SkeletonRows,
} from '../../../shared/ui';
import type { SearchCategory } from '../hooks/useSearchCategories';

interface Props {
  category: SearchCategory;
  search: string;
}

/** The first matches of one category. It is absent if there are none. */
export function ResultSection({
  category: { name, query, renderItem },
  search,
}: Props): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const page = query.data?.pages[0];
  if (page?.items.length === 0) {
    return null;
  }
  return (
    <Section title={t(`search.categories.${name}`)}>
      <Card>
        {query.isPending && <SkeletonRows rowCount={2} />}
        {query.isLoadingError && <RetryRow query={query} />}
        {page?.items.map(item => (
          <Fragment key={item.id}>{renderItem(item)}</Fragment>
        ))}
        {page?.nextCursor && (
          <ListRow
            title={t(`search.showAll.${name}`)}
            titleColor="accent"
            onPress={() =>
              navigation.navigate('SearchResults', { category: name, search })
            }
          />
        )}
      </Card>
    </Section>
  );
}
