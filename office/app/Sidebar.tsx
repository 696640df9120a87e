import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { NavLink } from 'react-router';
import { useCurrentUser, useIsAdmin } from '../shared/session/sessionContext';
import { Avatar } from '../shared/ui/Avatar';
import { Icon } from '../shared/ui/Icon';
import { Logo } from '../shared/ui/Logo';
import styles from './Sidebar.module.css';

const MEMBER_SECTIONS = [
  { path: 'projects', icon: 'folder' },
  { path: 'clients', icon: 'people' },
  { path: 'quotes', icon: 'quote' },
  { path: 'observations', icon: 'observation' },
] as const;

const ADMIN_SECTIONS = [
  ...MEMBER_SECTIONS,
  { path: 'people', icon: 'badge' },
  { path: 'import', icon: 'uploadFile' },
  { path: 'studio', icon: 'settings' },
] as const;

export function Sidebar(): ReactElement {
  const { t } = useTranslation();
  const { displayName } = useCurrentUser();
  const sections = useIsAdmin() ? ADMIN_SECTIONS : MEMBER_SECTIONS;
  return (
    <nav aria-label={t('office.shell.navigation')} className={styles.sidebar}>
      <div className={styles.brand}>
        <Logo size={26} />
        <span>Squadra</span>
      </div>
      {sections.map(({ path, icon }) => (
        <NavLink key={path} to={`/${path}`} className={styles.link}>
          {({ isActive }) => (
            <>
              <Icon name={isActive ? `${icon}Filled` : icon} />
              <span>{t(`office.shell.sections.${path}`)}</span>
            </>
          )}
        </NavLink>
      ))}
      <NavLink to="/account" className={`${styles.link} ${styles.account}`}>
        <Avatar name={displayName} />
        <span>{displayName}</span>
      </NavLink>
    </nav>
  );
}
