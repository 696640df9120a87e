import { Group, Kbd, Text } from '@mantine/core';
import { useOs } from '@mantine/hooks';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

export function ShortcutList(): ReactElement {
  const { t } = useTranslation();
  const isMac = useOs() === 'macos';
  const [mod, alt] = isMac ? ['⌘', '⌥'] : ['Ctrl', 'Alt'];
  const enter = t('office.quotes.keys.enter');
  const shift = t('office.quotes.keys.shift');
  const keysByAction = [
    ['next', enter],
    ['lineBreak', `${shift} + ${enter}`],
    ['insert', `${mod} + ${enter}`],
    ['move', `${alt} + ↑ ↓`],
    ['remove', `${alt} + ${shift} + ⌫`],
    ['save', `${mod} + S`],
  ] as const;
  return (
    <Group
      component="ul"
      aria-label={t('office.quotes.shortcuts.title')}
      gap="6px 16px"
      m={0}
      p={0}
    >
      {keysByAction.map(([action, keys]) => (
        <Text key={action} component="li" display="block" size="xs" c="dimmed">
          <Kbd size="xs" ff="inherit">
            {keys}
          </Kbd>{' '}
          {t(`office.quotes.shortcuts.${action}`)}
        </Text>
      ))}
    </Group>
  );
}
