// What a screen shows in place of its content: nothing yet, loading, or a failed read.
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { AppText } from './app-text';
import { Button } from './button';
import { Icon, type IconName } from './icon';
import { space, useColors } from './theme';

interface EmptyStateProps {
  icon: IconName;
  title: string;
  detail?: string;
  /** What to do next. */
  children?: ReactNode;
}

/** Fills the free space. Put it in something that scrolls, since large text can overflow. */
export function EmptyState({ icon, title, detail, children }: EmptyStateProps): ReactNode {
  const colors = useColors();
  return (
    <View style={styles.center}>
      <View style={[styles.badge, { backgroundColor: colors.tint }]}>
        <Icon name={icon} color="primary" size={36} />
      </View>
      <AppText variant="title" centered>
        {title}
      </AppText>
      {detail ? (
        <AppText color="muted" centered>
          {detail}
        </AppText>
      ) : null}
      {children}
    </View>
  );
}

export function Loading(): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={styles.center}>
      <ActivityIndicator size="large" color={useColors().primary} aria-label={t('loading')} />
    </View>
  );
}

/** Stands in for a query that has no data: a spinner, or the failure with a way to try again. */
export function QueryPlaceholder({
  query,
}: {
  query: { isError: boolean; refetch: () => unknown };
}): ReactNode {
  const { t } = useTranslation();
  if (!query.isError) return <Loading />;
  return (
    <EmptyState icon="alert-circle-outline" title={t('readFailed')}>
      <Button kind="tinted" label={t('tryAgain')} onPress={query.refetch} />
    </EmptyState>
  );
}

const styles = StyleSheet.create({
  center: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.md,
    padding: space.xl,
  },
  badge: {
    width: 72,
    height: 72,
    borderRadius: 36,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
