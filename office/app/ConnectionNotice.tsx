import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../src/shared/api';
import { Icon } from '../shared/ui/Icon';
import styles from './ConnectionNotice.module.css';

export function ConnectionNotice(): ReactElement | null {
  const { t } = useTranslation();
  return useIsOnline() ? null : (
    <div role="alert" className={styles.notice}>
      <Icon name="cloudOff" size={18} />
      {t('office.shell.connectionLost')}
    </div>
  );
}
