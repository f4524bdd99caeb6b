// Showing a recovery code, the one time that it can be seen.
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { copyText } from '../../device/clipboard';
import { useAppDispatch } from '../../state/root-reducer';
import { recoveryCodeSeen, selectRecoveryCode } from '../../state/session';
import { AppText } from '../../ui/app-text';
import { Button, IconButton } from '../../ui/button';
import { Sheet } from '../../ui/sheet';
import { radius, space, useColors } from '../../ui/theme';
import { showToast } from '../../ui/toast';

const inTwoLines = (code: string): string => code.replace(/^(?:[^-]+-){3}/, '$&\n');

export function RecoveryCodeCard({ code }: { code: string }): ReactNode {
  const { t } = useTranslation('account');

  async function copy(): Promise<void> {
    try {
      await copyText(code);
      showToast(t('code.copied'));
    } catch {
      showToast(t('code.notCopied'));
    }
  }

  return (
    <View style={[styles.card, { backgroundColor: useColors().tint }]}>
      <View style={styles.line}>
        <AppText variant="smallLabel" color="primary" style={styles.fill}>
          {t('code.yours')}
        </AppText>
        <IconButton icon="content-copy" color="primary" label={t('code.copy')} onPress={copy} />
      </View>
      <AppText variant="title" selectable>
        {inTwoLines(code)}
      </AppText>
      <AppText variant="note">{t('code.keep')}</AppText>
    </View>
  );
}

/** For a learner who is past Language Setup, and has just spent their old code. */
export function NewRecoveryCodeSheet(): ReactNode {
  const { t } = useTranslation('account');
  const dispatch = useAppDispatch();
  const code = useSelector(selectRecoveryCode);
  if (!code) return null;
  const close = (): void => void dispatch(recoveryCodeSeen());
  return (
    <Sheet title={t('code.renewed')} onClose={close}>
      <RecoveryCodeCard code={code} />
      <Button label={t('code.done')} onPress={close} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, padding: space.lg, paddingTop: 0, borderRadius: radius.bubble },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    marginRight: -space.md,
    marginBottom: -space.md,
  },
  fill: { flex: 1 },
});
