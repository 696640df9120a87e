import {
  ActionIcon,
  Menu,
  type ActionIconProps,
  type MenuProps,
} from '@mantine/core';
import type { ReactElement } from 'react';
import { Icon } from './Icon';

interface Props
  extends
    Pick<MenuProps, 'width' | 'position' | 'children'>,
    Pick<ActionIconProps, 'variant' | 'size' | 'loading'> {
  /** The button's accessible name. */
  label: string;
}

/** The button with three dots. `children` are the items of its menu. */
export function ActionMenu({
  label,
  variant,
  size,
  loading,
  children,
  ...menuProps
}: Props): ReactElement {
  return (
    <Menu {...menuProps}>
      <Menu.Target>
        <ActionIcon
          aria-label={label}
          variant={variant}
          size={size}
          loading={loading}
        >
          <Icon name="more" />
        </ActionIcon>
      </Menu.Target>
      <Menu.Dropdown>{children}</Menu.Dropdown>
    </Menu>
  );
}
