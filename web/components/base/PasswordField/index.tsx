import { Eye, EyeOff } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '../Button';
import { TextField, type TextFieldProps } from '../TextField';

export function PasswordField(field: TextFieldProps) {
  const { t } = useTranslation();
  const [isShown, setShown] = useState(false);
  return (
    <TextField
      autoComplete="current-password"
      autoCapitalize="none"
      spellCheck={false}
      {...field}
      type={isShown ? 'text' : 'password'}
      suffix={
        // The browser's own tooltip keeps the positioning code off the sign-in page.
        <span className="flex" title={t('showCharacters')}>
          <Button
            variant="ghost"
            size="sm"
            isIconOnly
            className="text-muted"
            icon={isShown ? EyeOff : Eye}
            aria-label={t('showCharacters')}
            aria-pressed={isShown}
            onPress={() => setShown(!isShown)}
          />
        </span>
      }
    />
  );
}
