import { Button, FileButton, Group, Text } from '@mantine/core';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSetStudioLogo } from '../../../src/features/studio/api/studio';
import {
  getErrorMessage,
  hasErrorCode,
  useApi,
  type Schemas,
} from '../../../src/shared/api';
import { useConfirm } from '../../shared/ui/useConfirm';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { Section } from '../../shared/ui/Section';
import { useToast } from '../../shared/ui/ToastProvider';
import styles from './LogoSection.module.css';

// The limit of PUT /studio/logo. A browser reports the server's early refusal as a network error.
const MAX_LOGO_SIZE_BYTES = 5_000_000;

/** A change of the logo is saved at once, apart from the form around it. */
export function LogoSection({
  studio: { hasLogo, version },
}: {
  studio: Schemas['StudioRecord'];
}): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const confirm = useConfirm();
  const showToast = useToast();
  const { mutate, isPending, variables } = useSetStudioLogo();
  const [errorMessage, setErrorMessage] = useState<string>();
  const resetFileInput = useRef<() => void>(null);

  function saveLogo(body: FormData | undefined): void {
    setErrorMessage(undefined);
    mutate(body, {
      onSuccess: () =>
        showToast({
          message: t(`office.studio.logo.${body ? 'saved' : 'removed'}`),
        }),
      onError: error =>
        setErrorMessage(
          hasErrorCode(error, 'unsupported_content')
            ? t('office.studio.logo.invalid')
            : getErrorMessage(t, error),
        ),
    });
  }

  function uploadLogo(file: File | null): void {
    // Lets the user choose the same file again.
    resetFileInput.current?.();
    if (file && file.size > MAX_LOGO_SIZE_BYTES) {
      setErrorMessage(t('office.studio.logo.invalid'));
    } else if (file) {
      const body = new FormData();
      body.append('file', file);
      saveLogo(body);
    }
  }

  async function removeLogo(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('office.studio.logo.removeTitle'),
      message: t('office.studio.logo.removeMessage'),
      confirmLabel: t('office.studio.logo.remove'),
      isDestructive: true,
    });
    if (isConfirmed) {
      saveLogo(undefined);
    }
  }

  return (
    <Section
      title={t('office.studio.logo.title')}
      description={t('office.studio.logo.hint')}
    >
      {errorMessage && (
        <InlineMessage tone="danger">{errorMessage}</InlineMessage>
      )}
      <div className={styles.preview} data-empty={!hasLogo || undefined}>
        {hasLogo ? (
          <img
            src={api.getUrl('/studio/logo', undefined, { version })}
            alt={t('office.studio.logo.title')}
          />
        ) : (
          <Text c="dimmed">{t('office.studio.logo.empty')}</Text>
        )}
      </div>
      <Group gap="sm">
        <FileButton
          accept="image/png,image/jpeg"
          resetRef={resetFileInput}
          onChange={uploadLogo}
        >
          {props => (
            <Button
              {...props}
              variant="default"
              leftSection={<Icon name="upload" size={18} />}
              loading={isPending && variables !== undefined}
            >
              {t(`office.studio.logo.${hasLogo ? 'replace' : 'upload'}`)}
            </Button>
          )}
        </FileButton>
        {hasLogo && (
          <Button
            variant="subtle"
            color="danger"
            disabled={isPending}
            onClick={removeLogo}
          >
            {t('office.studio.logo.remove')}
          </Button>
        )}
      </Group>
    </Section>
  );
}
