import type { ReactElement } from 'react';
import type { Page, PagedQuery } from '../../../shared/api';
import type { StackParamList } from '../../../shared/navigation/routes';
import { ClientRow } from '../../clients/components/ClientRow';
import {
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
    createCategory('files', useFileSearch(fileFilter), file => (
      <FileResult file={file} search={fileFilter.search} />
    )),
  ];
}
