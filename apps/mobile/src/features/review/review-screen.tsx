// The Review Player. Its controls stay under the thumb while the rest scrolls.
import { useLayoutEffect, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { AppText } from '../../ui/app-text';
import { Button, IconButton } from '../../ui/button';
import { Page } from '../../ui/page';
import { EmptyState, Loading } from '../../ui/placeholders';
import type { ScreenProps } from '../../ui/routes';
import { radius, space, useColors } from '../../ui/theme';
import { SpokenSentence, useReviewSettings } from '../speech';
import { PlayButton } from './play-button';
import { ReviewNotices } from './review-notices';
import { ReviewOptions } from './review-options';
import { loop, selectReview } from './review-state';

const PLAY_SIZE = 72;
const SKIP_SIZE = 56;

function Controls({ onEnd }: { onEnd: () => void }): ReactNode {
  const { t } = useTranslation('review');
  const { surface, divider, tint, primary } = useColors();
  const [{ shuffle }, change] = useReviewSettings();
  const skip = (direction: 'next' | 'previous'): ReactNode => (
    <IconButton
      icon={`skip-${direction}`}
      label={t(direction)}
      color="text"
      size={SKIP_SIZE}
      onPress={() => loop.move(direction)}
    />
  );
  return (
    <View style={[styles.controls, { backgroundColor: surface, borderColor: divider }]}>
      <IconButton
        role="switch"
        aria-checked={shuffle}
        icon="shuffle-variant"
        label={t('shuffle')}
        color={shuffle ? 'primary' : 'muted'}
        style={shuffle && [styles.switchedOn, { backgroundColor: tint, borderColor: primary }]}
        onPress={() => change({ shuffle: !shuffle })}
      />
      {skip('previous')}
      <PlayButton filled size={PLAY_SIZE} />
      {skip('next')}
      <IconButton icon="stop" label={t('end')} onPress={onEnd} />
    </View>
  );
}

export function ReviewScreen({ navigation }: ScreenProps<'Review'>): ReactNode {
  const { t } = useTranslation(['review', 'common']);
  const { surface, divider } = useColors();
  const { item, opening, position, count, speaking } = useSelector(selectReview);
  useLayoutEffect(() => navigation.setOptions({ title: t('title') }), [navigation, t]);

  if (opening) return <Loading />;
  if (!item) {
    return (
      <Page>
        <EmptyState icon="headphones" title={t('ended')} detail={t('endedHelp')}>
          <Button kind="tinted" label={t('common:close')} onPress={navigation.goBack} />
        </EmptyState>
      </Page>
    );
  }
  const end = (): void => {
    navigation.goBack();
    loop.stop();
  };
  return (
    <>
      <Page>
        <ReviewNotices />
        {/* It takes the free space, so that the sliders stay put as sentences change in length. */}
        <View style={[styles.card, { backgroundColor: surface, borderColor: divider }]}>
          <AppText variant="smallLabel" color="muted" style={styles.place}>
            {t('place', { position, total: count })}
          </AppText>
          <View style={styles.sentence}>
            <SpokenSentence sentence={item} speaking={speaking !== null} />
          </View>
        </View>
        <ReviewOptions />
      </Page>
      <Controls onEnd={end} />
    </>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, borderWidth: 1, borderRadius: radius.bubble, overflow: 'hidden' },
  place: { paddingHorizontal: space.lg, paddingTop: space.md },
  sentence: { flexGrow: 1, justifyContent: 'center' },
  switchedOn: { borderWidth: 1.5 },
  controls: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-evenly',
    paddingVertical: space.md,
    borderTopWidth: 1,
  },
});
