import type { ReactElement } from 'react';
import type { Page, PagedQuery } from '../../../shared/api';
import type { StackParamList } from '../../../shared/navigation/routes';
import { ClientRow } from '../../clients/components/ClientRow';
import { useObservationList } from '../../observations/api/observations';
import { ObservationLink } from '../../observations/components/ObservationLink';
import {
  MIN_FILE_SEARCH_LENGTH,
  useClientSearch,
  useFileSearch,
  useProjectSearch,
  type SearchFilter,
} from '../api/search';
import { FileResult } from '../components/FileResult';
import { ProjectResult } from '../components/ProjectResult';

export type CategoryName = StackParamList['SearchResults']['category'];

/** One type of record that a search finds. */
export interface SearchCategory<Item = { id: string }> {
  name: CategoryName;
  query: PagedQuery<Page<Item>>;
  renderItem(item: Item): ReactElement;
}

function createCategory<Item extends { id: string }>(
  name: CategoryName,
  query: PagedQuery<Page<Item>>,
  renderItem: (item: Item) => ReactElement,
): SearchCategory {
  return { name, query, renderItem };
}

/** Returns the categories in display order. One whose filter has an empty `search` sends no request. */
export function useSearchCategories(
  getFilter: (name: CategoryName) => SearchFilter,
): SearchCategory[] {
  const observationFilter = getFilter('observations');
  const fileFilter = getFilter('files');
  return [
    createCategory(
      'projects',
      useProjectSearch(getFilter('projects')),
      project => <ProjectResult project={project} />,
    ),
    createCategory('clients', useClientSearch(getFilter('clients')), client => (
      <ClientRow client={client} />
    )),
    createCategory(
      'observations',
      useObservationList(observationFilter, {
        enabled:
          Array.from(observationFilter.search).length >= MIN_FILE_SEARCH_LENGTH,
      }),
      observation => <ObservationLink observation={observation} showsProject />,
    ),
    createCategory('files', useFileSearch(fileFilter), file => (
      <FileResult file={file} search={fileFilter.search} />
    )),
  ];
}
