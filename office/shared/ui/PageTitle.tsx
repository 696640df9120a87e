import { useDocumentTitle } from '@mantine/hooks';

/** Names the browser tab. */
export function PageTitle({ title }: { title: string }): null {
  useDocumentTitle(`${title} · Squadra`);
  return null;
}
