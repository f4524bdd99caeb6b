import { useNavigation } from '@react-navigation/native';
import { useCallback, useLayoutEffect, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import type { Draft } from '../../records/drafts';
import type { Suggestion } from '../../records/types';
import { useAppDispatch, type AppState } from '../../state/root-reducer';
import { useProfile } from '../../state/session';
import { QueryPlaceholder } from '../../ui/placeholders';
import type { Routes, ScreenProps } from '../../ui/routes';
import { FolderPicker } from '../library';
import { Composer } from './composer';
import { useConversationQuery, useDraftQuery, type Viewpoint } from './queries';
import { selectRequest } from './requests';
import { sendQuestion } from './sending';
import { ServiceBanner } from './service-banner';
import { Starters } from './starters';
import { Transcript } from './transcript';
import { useModelStatus } from './use-model-status';

/** The header names the language, which an older conversation may not share with the profile. */
function useLanguageTitle(conversationId: string): void {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const profile = useProfile();
  const { data } = useConversationQuery(conversationId);
  const title = data === undefined ? '' : t(`language.${(data ?? profile).targetLang}`);
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);
}

function Conversation({ conversationId, messageId }: Routes['Chat']): ReactNode {
  const dispatch = useAppDispatch();
  // The composer stores its changes itself, so no cached copy can be trusted.
  const draft = useDraftQuery(conversationId, { refetchOnMountOrArgChange: true });
  const [viewpoint, setViewpoint] = useState<Viewpoint>({ conversationId, messageId, visit: 0 });
  const [saving, setSaving] = useState<Suggestion>();
  const isWaiting = useSelector((state: AppState) => !!selectRequest(state, conversationId));
  const model = useModelStatus(isWaiting);
  useLanguageTitle(conversationId);

  const seekLatest = useCallback(
    () => setViewpoint(({ visit }) => ({ conversationId, visit: visit + 1 })),
    [conversationId]
  );
  const send = useCallback(
    async (prompt: Draft) => {
      const isStored = await dispatch(sendQuestion(conversationId, prompt));
      if (isStored) seekLatest();
      return isStored;
    },
    [conversationId, dispatch, seekLatest]
  );
  const starters = useMemo(() => <Starters onSend={send} />, [send]);

  if (!draft.data || draft.isFetching) return <QueryPlaceholder query={draft} />;
  return (
    <>
      <ServiceBanner model={model} />
      <Transcript
        viewpoint={viewpoint}
        highlightedId={messageId}
        empty={starters}
        onMove={setViewpoint}
        onSeekLatest={seekLatest}
        onSave={setSaving}
      />
      <Composer
        conversationId={conversationId}
        storedDraft={draft.data}
        photosAreTextOnly={model?.photos === 'text-only'}
        onSend={send}
      />
      {saving && (
        <FolderPicker
          suggestion={saving}
          conversationId={conversationId}
          onClose={() => setSaving(undefined)}
        />
      )}
    </>
  );
}

export function ConversationScreen({ route: { params } }: ScreenProps<'Chat'>): ReactNode {
  return <Conversation key={`${params.conversationId} ${params.messageId}`} {...params} />;
}
