import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { BoundInput, GlyphButton } from '../../../components/ui';
import EmailInput from './EmailInput';

/** A form's `email` and `password` fields. A password manager offers to make one that `isNew`. */
export default function CredentialFields({ form, isNew, onSubmit }) {
  const { t } = useTranslation();
  const [shown, setShown] = useState(false);
  return (
    <>
      <EmailInput
        control={form.control}
        enterKeyHint="next"
        onSubmitEditing={() => form.setFocus('password')}
      />
      <BoundInput
        control={form.control}
        name="password"
        label={t('account.password')}
        hint={isNew && t('account.passwordHint')}
        secureTextEntry={!shown}
        autoComplete={isNew ? 'new-password' : 'current-password'}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="go"
        onSubmitEditing={onSubmit}
        trailing={
          <GlyphButton
            icon={shown ? 'eye-off-outline' : 'eye-outline'}
            tone="quiet"
            label={shown ? t('account.hidePassword') : t('account.showPassword')}
            onPress={() => setShown(!shown)}
          />
        }
      />
    </>
  );
}
