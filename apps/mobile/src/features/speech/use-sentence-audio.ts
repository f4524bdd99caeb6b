import type { SpeechProblem } from '@phrase/playback';
import { useSelector } from 'react-redux';
import type { Sentence } from '../../records/types';
import { useAppDispatch, type AppState } from '../../state/root-reducer';
import { sayAloud, selectTap } from './speech-state';

interface SentenceAudio {
  playing: boolean;
  /** Why the last tap on this sentence made no sound. */
  problem: SpeechProblem | null;
  /** Plays it, or stops it if it is playing. */
  toggle: () => void;
  /** Plays it from the start. */
  replay: () => void;
}

export function useSentenceAudio({
  id,
  target,
  lang,
}: Pick<Sentence, 'id' | 'target' | 'lang'>): SentenceAudio {
  const dispatch = useAppDispatch();
  const { key, problem } = useSelector((state: AppState) => selectTap(state, id));
  return {
    playing: key !== null && !problem,
    problem,
    toggle: () => dispatch(sayAloud('toggle', id, target, lang)),
    replay: () => dispatch(sayAloud('play', id, target, lang)),
  };
}
