import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PublicPage } from '../../shared/ui/PublicPage';

export default function SignInPage(): ReactElement {
  const { t } = useTranslation();
  return <PublicPage title={t('auth.signIn')} message={t('auth.accessHint')} />;
}
