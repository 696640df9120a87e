import { MantineProvider } from '@mantine/core';
import { useColorScheme } from '@mantine/hooks';
import { setNonce } from 'get-nonce';
import { useEffect, useMemo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { findAccentName } from '../../../src/features/settings/accentNames';
import { createTheme } from '../../../src/shared/theme/tokens';
import { changeLanguage } from '../../i18n';
import { useSessionState } from '../session/sessionContext';
import { createCssVariables, createMantineTheme } from './mantineTheme';
import {
  readStoredAppearance,
  writeStoredAppearance,
} from './storedAppearance';

const styleNonce =
  document.querySelector<HTMLElement>('meta[property=csp-nonce]')?.nonce ?? '';
// The scroll lock of Mantine's dialogs adds a <style> element with this nonce.
setNonce(styleNonce);

/** Applies the user's saved theme, accent and language. */
export function AppearanceProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { i18n } = useTranslation();
  const session = useSessionState();
  const systemScheme = useColorScheme('light', {
    getInitialValueInEffect: false,
  });
  const { language, theme, accentColor } = {
    ...readStoredAppearance(),
    ...(session.status === 'signed_in' && session.user),
  };
  const scheme = theme === 'auto' ? systemScheme : theme;

  useEffect(() => {
    writeStoredAppearance({ language, theme, accentColor });
  }, [accentColor, language, theme]);
  useEffect(() => {
    void changeLanguage(i18n, language);
  }, [i18n, language]);

  const themeProps = useMemo(() => {
    const tokens = createTheme(scheme, findAccentName(accentColor));
    return {
      theme: createMantineTheme(tokens),
      cssVariablesResolver: () => createCssVariables(tokens),
    };
  }, [accentColor, scheme]);

  return (
    <MantineProvider
      {...themeProps}
      forceColorScheme={scheme}
      getStyleNonce={() => styleNonce}
    >
      {children}
    </MantineProvider>
  );
}
