import type { ReactNode, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton, TextField, type TextFieldHandle } from '@/components/ui';
import { extent, faces, space, useFittedSize } from '@/theme';
import type { SearchMode } from './answerSearch';

const LONGEST_NUMBER = '090-0000-0000';
/** What the page, the panel, the field and its clear button take from the width. */
const FIELD_MARGIN = 2 * (space.gutter + space.inset + space.snug) + extent.target;

/** A number by itself is drawn large. A pasted message is not. */
const BARE_NUMBER = /^\P{L}{1,20}$/u;

interface SearchFieldProps {
  ref: Ref<TextFieldHandle>;
  mode: SearchMode;
  text: string;
  isInvalid: boolean;
  onType: (text: string) => void;
  onClear: () => void;
  onSubmit: () => void;
}

export function SearchField({
  ref,
  mode,
  text,
  isInvalid,
  onType,
  onClear,
  onSubmit,
}: SearchFieldProps): ReactNode {
  const { t } = useTranslation();
  // A name keeps one style: on iOS, changing it would end a Japanese composition.
  const isLarge = mode === 'number' && BARE_NUMBER.test(text);
  const fontSize = useFittedSize(isLarge ? 'title' : 'heading', LONGEST_NUMBER, FIELD_MARGIN);
  return (
    <TextField
      key={mode}
      ref={ref}
      label={t(`search.${mode}.label`)}
      placeholder={t(`search.${mode}.placeholder`)}
      inputMode={mode === 'number' ? 'tel' : 'text'}
      enterKeyHint="search"
      inputAccessoryViewButtonLabel={t(`search.${mode}.submit`)}
      submitBehavior="submit"
      autoCapitalize="none"
      autoComplete="off"
      initialText={text}
      onChangeText={onType}
      onSubmitEditing={onSubmit}
      isInvalid={isInvalid}
      style={[{ fontSize }, isLarge && faces.strong]}
      accessory={
        text !== '' && (
          <IconButton bare icon="close-circle" label={t('search.clear')} onPress={onClear} />
        )
      }
    />
  );
}
