import { MAX_NUMBER_INPUT_LENGTH, readNameQuery, readNumberInput } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import { getStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import { useOpenNumber } from '@/routes/useOpenNumber';

export const SEARCH_MODES = ['number', 'name'] as const;

type SearchMode = (typeof SEARCH_MODES)[number];

/** One more than either mode accepts, so that a huge paste is refused rather than cut to fit. */
export const MAX_FIELD_LENGTH = MAX_NUMBER_INPUT_LENGTH + 1;

/** Why a submit went nowhere. All but `withheld` name their message. */
type Obstacle =
  'withheld' | 'nothingToPaste' | 'number.invalid' | `name.${'blank' | 'too_short' | 'too_long'}`;

interface SearchForm {
  mode: SearchMode;
  text: string;
  obstacle: Obstacle | null;
  chooseMode: (mode: SearchMode) => void;
  type: (text: string) => void;
  paste: () => Promise<void>;
  submit: () => void;
}

/** The text stays exactly as typed: rewriting it would break a Japanese IME's composition. */
export function useSearchForm(): SearchForm {
  const navigation = useNavigation();
  const openNumber = useOpenNumber();
  const [mode, setMode] = useState<SearchMode>('number');
  const [texts, setTexts] = useState({ number: '', name: '' });
  const [obstacle, setObstacle] = useState<Obstacle | null>(null);
  const text = texts[mode];

  function chooseMode(next: SearchMode): void {
    setMode(next);
    setObstacle(null);
  }

  function type(next: string): void {
    setTexts((current) => ({ ...current, [mode]: next }));
    setObstacle(null);
  }

  async function paste(): Promise<void> {
    const copied = (await getStringAsync().catch(() => '')).trim();
    if (copied === '') setObstacle('nothingToPaste');
    else type(copied.slice(0, MAX_FIELD_LENGTH));
  }

  function submitNumber(): void {
    const input = readNumberInput(text);
    if (input.kind === 'invalid') return setObstacle('number.invalid');
    Keyboard.dismiss();
    if (input.kind === 'number') openNumber(input.number);
    else setObstacle('withheld');
  }

  function submitName(): void {
    const { kind } = readNameQuery(text);
    if (kind !== 'name') return setObstacle(`name.${kind}`);
    Keyboard.dismiss();
    navigation.navigate('NameResults', { query: text.trim() });
  }

  return {
    mode,
    text,
    obstacle,
    chooseMode,
    type,
    paste,
    submit: mode === 'number' ? submitNumber : submitName,
  };
}
