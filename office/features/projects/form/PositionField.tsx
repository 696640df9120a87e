import { Anchor, Button, TextInput } from '@mantine/core';
import { useDebouncedValue } from '@mantine/hooks';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useParsedPosition } from '../../../../src/features/projects/api/officeProjects';
import { hasErrorCode, type Schemas } from '../../../../src/shared/api';
import { useFieldProps } from '../../../shared/forms/useFieldProps';
import { Icon } from '../../../shared/ui/Icon';
import { useSearchParam } from '../../../shared/useSearchParam';
import { FieldWithButton } from './FieldWithButton';
import { GeotaggedPhotoDialog } from './GeotaggedPhotoDialog';
import { formatPosition, MAX_POSITION_LENGTH } from './projectValues';

const DEBOUNCE_DELAY_MS = 250;

function PositionPreview({ lat, lng }: Schemas['Position']): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      {t('office.projects.position.parsed', {
        latitude: lat.toFixed(5),
        longitude: lng.toFixed(5),
      })}
      {' · '}
      <Anchor
        inherit
        underline="always"
        href={`https://www.openstreetmap.org/?mlat=${lat}&mlon=${lng}&zoom=17`}
        target="_blank"
        rel="noreferrer"
      >
        {t('office.projects.position.openMap')}
      </Anchor>
    </>
  );
}

interface Props {
  label: string;
  /** Undefined for a new project, which has no photos. */
  projectId: string | undefined;
}

/** Edits the form's `positionText`, and shows how the server reads it. */
export function PositionField({ label, projectId }: Props): ReactElement {
  const { t } = useTranslation();
  const field = useFieldProps('positionText');
  const [dialog, setDialog] = useSearchParam('dialog', '');
  const [isFocused, setIsFocused] = useState(false);
  const [text] = useDebouncedValue<string>(
    field.value.trim(),
    DEBOUNCE_DELAY_MS,
  );
  const { data: position, error } = useParsedPosition(
    text.slice(0, MAX_POSITION_LENGTH),
  );
  const isInvalid = !isFocused && hasErrorCode(error, 'invalid_input');
  const errorMessage =
    field.error ?? (isInvalid && t('office.projects.position.invalid'));

  return (
    <>
      <FieldWithButton
        button={
          projectId && (
            <Button
              variant="default"
              leftSection={<Icon name="image" size={18} />}
              onClick={() => setDialog('photos')}
            >
              {t('office.projects.position.fromPhoto')}
            </Button>
          )
        }
      >
        <TextInput
          {...field}
          label={label}
          autoComplete="off"
          placeholder="44.4903, 11.3289"
          description={
            position ? (
              <PositionPreview {...position} />
            ) : (
              !errorMessage && t('office.projects.position.hint')
            )
          }
          error={errorMessage}
          onFocus={() => setIsFocused(true)}
          onBlur={() => setIsFocused(false)}
        />
      </FieldWithButton>
      {projectId && dialog === 'photos' && (
        <GeotaggedPhotoDialog
          projectId={projectId}
          onClose={() => setDialog('')}
          onSelect={photo => {
            field.onChange(formatPosition(photo));
            setDialog('');
          }}
        />
      )}
    </>
  );
}
