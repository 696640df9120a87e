import type { ReactElement } from 'react';
import type { Page, PagedQuery } from '../../../shared/api';
import type { StackParamList } from '../../../shared/navigation/routes';
import { useClientList } from '../../clients/api/clients';
import { ClientRow } from '../../clients/components/ClientRow';
import { usePagedFiles } from '../../files/api/files';
import { useObservationList } from '../../observations/api/observations';
import { ObservationLink } from '../../observations/components/ObservationLink';
import { useProjectList } from '../../projects/api/projects';
import { FileResult } from '../components/FileResult';
import { ProjectResult } from '../components/ProjectResult';

/** The server's index of file names and captions needs this many characters. */
export const MIN_FILE_SEARCH_LENGTH = 3;

interface SearchFilter {
  search: string;
  /** The page size. */
  limit?: number;
}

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

function isLongSearch({ search }: SearchFilter): boolean {
  return Array.from(search).length >= MIN_FILE_SEARCH_LENGTH;
}

/** Returns the categories in display order. One whose filter has an empty `search` sends no request. */
export function useSearchCategories(
  getFilter: (name: CategoryName) => SearchFilter,
): SearchCategory[] {
  const projectFilter = getFilter('projects');
  const clientFilter = getFilter('clients');
  const observationFilter = getFilter('observations');
  const fileFilter = getFilter('files');
  return [
    createCategory(
      'projects',
      useProjectList(
        { ...projectFilter, sort: 'status' },
        { enabled: projectFilter.search !== '', listName: 'projectSearch' },
      ),
      project => <ProjectResult project={project} />,
    ),
    createCategory(
      'clients',
      useClientList(clientFilter, { enabled: clientFilter.search !== '' }),
      client => <ClientRow client={client} />,
    ),
    createCategory(
      'observations',
      useObservationList(observationFilter, {
        enabled: isLongSearch(observationFilter),
      }),
      observation => <ObservationLink observation={observation} showsProject />,
    ),
    createCategory(
      'files',
      usePagedFiles(fileFilter, {
        enabled: isLongSearch(fileFilter),
        listName: 'fileSearch',
      }),
      file => <FileResult file={file} search={fileFilter.search} />,
    ),
  ];
}
