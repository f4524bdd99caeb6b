import { useEffect, useState, type ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { parseServerAddress, readServerAddress } from '../../api/server-address';
import { builtInServer } from '../../device/server';
import { useAppDispatch } from '../../state/root-reducer';
import { selectFarewell } from '../../state/session';
import { AppText } from '../../ui/app-text';
import { Button } from '../../ui/button';
import { Icon } from '../../ui/icon';
import { Notice } from '../../ui/notice';
import { Page } from '../../ui/page';
import type { ScreenProps } from '../../ui/routes';
import { Segmented } from '../../ui/segmented';
import { radius, space, useColors } from '../../ui/theme';
import { EmailField, Form, FormField, PasswordField } from './form-parts';
import { openPrivacyPage } from './links';
import { enter } from './sign-in';
import { useSubmit } from './use-submit';

const MODES = ['signin', 'signup'] as const;

export function WelcomeScreen({ navigation }: ScreenProps<'Welcome'>): ReactNode {
  const { t } = useTranslation('account');
  const dispatch = useAppDispatch();
  const farewell = useSelector(selectFarewell);
  const [mode, setMode] = useState<(typeof MODES)[number]>('signin');
  const [advanced, setAdvanced] = useState(false);
  const form = useForm({ defaultValues: { email: '', password: '', server: builtInServer.url } });
  const { control, setValue, setFocus, getValues } = form;

  useEffect(() => {
    void readServerAddress().then(url => {
      setValue('server', url);
      if (parseServerAddress(url).problem) setAdvanced(true);
    });
  }, [setValue]);

  /** Calls `action` with the server's address, or else shows the field with what is wrong with it. */
  function withServer<Result>(action: (serverUrl: string) => Result): Result | undefined {
    const { url, problem } = parseServerAddress(getValues('server'));
    if (url !== undefined) return action(url);
    setAdvanced(true);
    form.setError('server', { message: t(`server.${problem}`) });
    return undefined;
  }

  const submission = useSubmit(
    form,
    async ({ email, password }) =>
      withServer(serverUrl => dispatch(enter(mode, { serverUrl, email, password }))),
    {
      wrong_credentials: { field: 'password' },
      weak_password: { field: 'password' },
      email_taken: { field: 'email' },
    }
  );

  return (
    <Page>
      <Masthead />
      {farewell && (
        <Notice
          tone={farewell === 'wipeUnfinished' ? 'error' : 'info'}
          text={t(`farewell.${farewell}.title`)}
          detail={t(`farewell.${farewell}.detail`)}
        />
      )}
      <Segmented
        label={t('mode')}
        options={MODES.map(value => ({ value, label: t(value) }))}
        value={mode}
        onChange={next => {
          setMode(next);
          form.clearErrors();
        }}
      />
      <Form submission={submission} action={t(mode)}>
        <EmailField control={control} name="email" onSubmitEditing={() => setFocus('password')} />
        <PasswordField
          control={control}
          name="password"
          isNew={mode === 'signup'}
          onSubmitEditing={submission.submit}
        />
        {advanced && (
          <FormField
            control={control}
            name="server"
            label={t('server.label')}
            help={t('server.help')}
            placeholder="https://phrases.example.com"
            inputMode="url"
            autoComplete="off"
            returnKeyType="go"
            check={typed => {
              const { problem } = parseServerAddress(typed);
              return !problem || t(`server.${problem}`);
            }}
            onSubmitEditing={submission.submit}
          />
        )}
      </Form>
      {mode === 'signin' ? (
        <Button
          kind="plain"
          label={t('forgot')}
          onPress={() =>
            withServer(serverUrl =>
              navigation.navigate('ForgottenPassword', { serverUrl, email: getValues('email') })
            )
          }
        />
      ) : (
        <AppText variant="note" color="muted" centered>
          {t('signupNote')}
        </AppText>
      )}
      <View style={styles.footer}>
        <Button
          kind="plain"

          label={t('privacy')}
          onPress={() => withServer(openPrivacyPage)}
        />
        {builtInServer.canChange && (
          <Button
            kind="plain"
            label={t('advanced')}
            aria-expanded={advanced}
            onPress={() => setAdvanced(!advanced)}
          />
        )}
      </View>
    </Page>
  );
}

function Masthead(): ReactNode {
  const { t } = useTranslation('account');
  return (
    <View style={styles.masthead}>
      <View style={[styles.mark, { backgroundColor: useColors().primary }]}>
        <Icon name="comment-quote" color="onPrimary" size={36} />
      </View>
      <AppText variant="display" role="heading" centered style={styles.words}>
        Phrase Collector
      </AppText>
      <AppText color="muted" centered style={styles.words}>
        {t('tagline')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  masthead: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: space.sm,
    paddingBottom: space.sm,
  },
  mark: {
    width: 64,
    height: 64,
    borderRadius: radius.bubble,
    alignItems: 'center',
    justifyContent: 'center',
  },
  words: { maxWidth: '100%' },
  footer: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-end',
    justifyContent: 'center',
  },
});
