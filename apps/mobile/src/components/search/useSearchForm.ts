import { MAX_NUMBER_INPUT_LENGTH } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import { getStringAsync, hasStringAsync } from 'expo-clipboard';
import { useState, type RefObject } from 'react';
import { Keyboard, Platform } from 'react-native';
import type { TextFieldHandle } from '@/components/ui';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { answerSearch, type Reply, type SearchAnswer, type SearchMode } from './answerSearch';

interface SearchForm {
  mode: SearchMode;
  text: string;
  reply: Reply | null;
  chooseMode: (mode: SearchMode) => void;
  type: (text: string) => void;
  clear: () => void;
  paste: () => Promise<void>;
  submit: () => void;
}

/** The clipboard's text, or null if the user did not allow reading it. */
async function readClipboard(): Promise<string | null> {
  try {
    const text = await getStringAsync();
    // iOS answers a refusal with empty text, but still tells whether there is any.
    const wasRefused = text === '' && Platform.OS === 'ios' && (await hasStringAsync());
    return wasRefused ? null : text.trim();
  } catch (error) {
    return error instanceof Error && 'code' in error && error.code === 'ERR_NO_PERMISSION'
      ? null
      : '';
  }
}

/** The text stays exactly as typed: rewriting it would break a Japanese IME's composition. */
export function useSearchForm(field: RefObject<TextFieldHandle | null>): SearchForm {
  const navigation = useNavigation();
  const openNumber = useOpenNumber();
  const [mode, setMode] = useState<SearchMode>('number');
  const [texts, setTexts] = useState({ number: '', name: '' });
  const [reply, setReply] = useState<Reply | null>(null);
  const text = texts[mode];

  function chooseMode(next: SearchMode): void {
    setMode(next);
    setReply(null);
  }

  function type(next: string): void {
    setTexts((current) => ({ ...current, [mode]: next }));
    setReply(null);
  }

  function replaceText(next: string): void {
    field.current?.setText(next);
    type(next);
  }

  function clear(): void {
    replaceText('');
    field.current?.focus();
  }

  function follow(answer: SearchAnswer): void {
    // The keyboard stays up while there is something to correct.
    if (answer.kind !== 'refusal' || answer.reason === 'no_number') Keyboard.dismiss();
    if (answer.kind === 'number') openNumber(answer.number);
    else if (answer.kind === 'name') navigation.navigate('NameResults', { query: answer.query });
    else setReply(answer);
  }

  async function paste(): Promise<void> {
    const copied = await readClipboard();
    if (!copied) {
      const reason = copied === null ? 'paste_not_allowed' : 'nothing_to_paste';
      setReply({ kind: 'refusal', reason });
      return;
    }
    if (copied.length <= MAX_NUMBER_INPUT_LENGTH) replaceText(copied);
    const answer = answerSearch(copied, mode);
    // A name search sends its words to the server, so the user first sees what the clipboard held.
    if (answer.kind !== 'name') follow(answer);
  }

  const submit = (): void => follow(answerSearch(text, mode));

  return { mode, text, reply, chooseMode, type, clear, paste, submit };
}
