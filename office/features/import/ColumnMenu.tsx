import { Menu, UnstyledButton } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../src/shared/api';
import { Badge } from '../../shared/ui/Badge';
import { Icon } from '../../shared/ui/Icon';
import type { PreviewColumn } from './previewRows';
import { useImportTexts } from './useImportTexts';

interface Props {
  column: PreviewColumn;
  fields: Schemas['ImportField'][];
  isDisabled: boolean;
  /** An empty field skips the column. Selecting the current field confirms a doubtful one. */
  onSelect(field: Schemas['ImportField'] | ''): void;
}

export function ColumnMenu({
  column,
  fields,
  isDisabled,
  onSelect,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatHeader } = useImportTexts();
  const label = column.field
    ? t(`office.imports.fields.${column.field}`)
    : t(`office.imports.${column.isSkipped ? 'skipped' : 'unknown'}Column`);
  return (
    <Menu position="bottom-start" width={250}>
      <Menu.Target>
        <UnstyledButton
          aria-label={`${formatHeader(column.header)}: ${label}`}
          display="flex"
          py={4}
          ml={-2}
          bdrs="xl"
        >
          <Badge label={label} tone={column.field ? 'accent' : 'warning'} />
        </UnstyledButton>
      </Menu.Target>
      <Menu.Dropdown mah={410} style={{ overflowY: 'auto' }}>
        <Menu.Item disabled={isDisabled} onClick={() => onSelect('')}>
          {t('office.imports.skipColumn')}
        </Menu.Item>
        <Menu.Divider />
        {fields.map(field => (
          <Menu.Item
            key={field}
            disabled={isDisabled}
            rightSection={
              field === column.field && <Icon name="check" size={16} />
            }
            onClick={() => onSelect(field)}
          >
            {t(`office.imports.fields.${field}`)}
          </Menu.Item>
        ))}
      </Menu.Dropdown>
    </Menu>
  );
}
