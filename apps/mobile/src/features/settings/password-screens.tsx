// The two changes that need the current password.
import { useState, type ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { changePassword, createRecoveryCode } from '../../api/account';
import { useProfile } from '../../state/session';
import { AppText } from '../../ui/app-text';
import { Button } from '../../ui/button';
import { Page } from '../../ui/page';
import type { ScreenProps } from '../../ui/routes';
import { TextField } from '../../ui/text-field';
import { showToast } from '../../ui/toast';
import { Form, PasswordField, RecoveryCodeCard, useSubmit } from '../account';

/** Tells a password manager which of its entries the form is about. */
function WhoseAccount(): ReactNode {
  const { t } = useTranslation('account');
  const { email } = useProfile();
  return <TextField label={t('email')} value={email} autoComplete="username" readOnly />;
}

export function ChangePasswordScreen({ navigation }: ScreenProps<'ChangePassword'>): ReactNode {
  const { t } = useTranslation(['settings', 'account']);
  const form = useForm({ defaultValues: { password: '', newPassword: '' } });
  const submission = useSubmit(
    form,
    async ({ password, newPassword }) => {
      await changePassword(password, newPassword);
      showToast(t('password.changed'));
      if (navigation.isFocused()) navigation.goBack();
    },
    { wrong_password: { field: 'password' }, weak_password: { field: 'newPassword' } }
  );
  return (
    <Page>
      <AppText color="muted">{t('password.intro')}</AppText>
      <Form submission={submission} action={t('password.action')}>
        <WhoseAccount />
        <PasswordField
          control={form.control}
          name="password"
          label={t('password.current')}
          returnKeyType="next"
          onSubmitEditing={() => form.setFocus('newPassword')}
        />
        <PasswordField
          control={form.control}
          name="newPassword"
          label={t('account:newPassword')}
          isNew
          onSubmitEditing={submission.submit}
        />
      </Form>
    </Page>
  );
}

export function RecoveryCodeScreen({ navigation }: ScreenProps<'RecoveryCode'>): ReactNode {
  const { t } = useTranslation(['settings', 'account']);
  const [code, setCode] = useState<string>();
  const form = useForm({ defaultValues: { password: '' } });
  const submission = useSubmit(
    form,
    async ({ password }) => setCode(await createRecoveryCode(password)),
    {
      wrong_password: { field: 'password' },
    }
  );
  if (code) {
    return (
      <Page>
        <RecoveryCodeCard code={code} />
        <Button label={t('account:code.done')} onPress={() => navigation.goBack()} />
      </Page>
    );
  }
  return (
    <Page>
      <AppText color="muted">{t('code.intro')}</AppText>
      <Form submission={submission} action={t('code.action')}>
        <WhoseAccount />
        <PasswordField control={form.control} name="password" onSubmitEditing={submission.submit} />
      </Form>
    </Page>
  );
}
