import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  FormDraftContext,
  type FormDraftHandle,
} from '../../shared/forms/formDraft';
import { RecordFormPlaceholder } from '../../shared/forms/RecordFormPlaceholder';
import { useProject } from '../projects/api/projects';
import {
  getRouteKey,
  omitDraft,
  useStoredDrafts,
  type DraftRoute,
} from './storedDrafts';

function FormDraftProvider({
  route,
  children,
}: {
  route: DraftRoute;
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const { drafts, updateDrafts } = useStoredDrafts();
  const [handle, setHandle] = useState<FormDraftHandle>();
  const restoredDraft = drafts?.find(
    draft => getRouteKey(draft.route) === getRouteKey(route),
  );
  // A draft is shown only once the server has confirmed that the user still sees its project.
  const projectId = handle ? undefined : restoredDraft?.projectId;
  const projectQuery = useProject(projectId);

  function createHandle(): FormDraftHandle {
    let isClosed = false;
    const writeDraft: FormDraftHandle['writeDraft'] = draft => {
      if (!isClosed) {
        updateDrafts(current => [
          ...omitDraft(current, route),
          ...(draft ? [{ ...draft, route }] : []),
        ]);
      }
    };
    return {
      restoredDraft,
      writeDraft,
      closeDraft() {
        writeDraft(undefined);
        isClosed = true;
      },
    };
  }

  if (!handle && drafts && (!projectId || projectQuery.data)) {
    setHandle(createHandle());
  }
  return handle ? (
    <FormDraftContext value={handle}>{children}</FormDraftContext>
  ) : (
    <RecordFormPlaceholder
      title={t(`forms.draft.title.${route.name}`)}
      query={projectQuery}
    />
  );
}

interface Props {
  route: {
    name: DraftRoute['name'];
    params?: Record<string, string | undefined>;
  };
  children: ReactNode;
}

/** Makes the form inside it keep a draft on the phone, and restore the one that `route` has. */
export function FormDraftScope({
  route: { name, params = {} },
  children,
}: Props): ReactElement {
  const definedParams = Object.entries(params).flatMap(([key, value]) =>
    value === undefined ? [] : [[key, value] as const],
  );
  const route = { name, params: Object.fromEntries(definedParams) };
  return (
    <FormDraftProvider key={getRouteKey(route)} route={route}>
      {children}
    </FormDraftProvider>
  );
}
