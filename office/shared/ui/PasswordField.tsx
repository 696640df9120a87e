import { PasswordInput, type PasswordInputProps } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

export function PasswordField(props: PasswordInputProps): ReactElement {
  const { t } = useTranslation();
  const [isVisible, setIsVisible] = useState(false);
  return (
    <PasswordInput
      visible={isVisible}
      onVisibilityChange={setIsVisible}
      visibilityToggleButtonProps={{
        'aria-label': t(
          isVisible ? 'common.hidePassword' : 'common.showPassword',
        ),
        tabIndex: 0,
      }}
      {...props}
    />
  );
}
