import { Menu } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useSavePerson,
  useSignOutPerson,
  type Person,
} from '../../../src/features/people/api/people';
import { getErrorMessage, hasErrorCode } from '../../../src/shared/api';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { ActionMenu } from '../../shared/ui/ActionMenu';
import { useConfirm } from '../../shared/ui/useConfirm';
import { Icon } from '../../shared/ui/Icon';
import { useToast } from '../../shared/ui/ToastProvider';

export interface PersonActions {
  onEdit(personId: string): void;
  onIssueLink(personId: string): void;
}

export function PersonMenu({
  person,
  onEdit,
  onIssueLink,
}: PersonActions & { person: Person }): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const save = useSavePerson();
  const signOut = useSignOutPerson();
  const isSelf = useCurrentUser().id === person.id;
  const { id, version, email, displayName, role } = person;
  const name = displayName;

  async function runAction(
    action: 'signOut' | 'deactivate' | 'reactivate',
    sendRequest: () => Promise<unknown>,
  ): Promise<void> {
    const isConfirmed = await confirm({
      title: t(`office.people.${action}.title`, { name }),
      message: t(`office.people.${action}.message`),
      confirmLabel: t(`office.people.${action}.label`),
      isDestructive: action !== 'reactivate',
    });
    if (!isConfirmed) {
      return;
    }
    try {
      await sendRequest();
      showToast({ message: t(`office.people.${action}.done`, { name }) });
    } catch (error) {
      const message = hasErrorCode(error, 'network', 'stale_version')
        ? t('office.people.unconfirmed', { name })
        : getErrorMessage(t, error);
      showToast({ message, isError: true });
    }
  }

  function setActive(active: boolean): Promise<void> {
    const input = { email, displayName, role, active };
    return runAction(active ? 'reactivate' : 'deactivate', () =>
      save.mutateAsync({ id, version, input }),
    );
  }

  return (
    <ActionMenu
      size="lg"
      label={t('office.people.actionsFor', { name })}
      loading={save.isPending || signOut.isPending}
    >
      <Menu.Item leftSection={<Icon name="edit" />} onClick={() => onEdit(id)}>
        {t('office.shell.edit')}
      </Menu.Item>
      {person.active && (
        <Menu.Item
          leftSection={<Icon name="link" />}
          onClick={() => onIssueLink(id)}
        >
          {t(
            `office.people.link.${person.hasPassword ? 'reset' : 'invitation'}.label`,
          )}
        </Menu.Item>
      )}
      {person.active && person.hasPassword && (
        <Menu.Item
          leftSection={<Icon name="signOut" />}
          onClick={() => runAction('signOut', () => signOut.mutateAsync(id))}
        >
          {t('office.people.signOut.label')}
        </Menu.Item>
      )}
      {person.active && !isSelf && (
        <Menu.Item
          color="danger"
          leftSection={<Icon name="void" />}
          onClick={() => setActive(false)}
        >
          {t('office.people.deactivate.label')}
        </Menu.Item>
      )}
      {!person.active && (
        <Menu.Item
          leftSection={<Icon name="restore" />}
          onClick={() => setActive(true)}
        >
          {t('office.people.reactivate.label')}
        </Menu.Item>
      )}
    </ActionMenu>
  );
}
