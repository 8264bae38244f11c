import { useEffect, useMemo, useRef, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { DeviceLabel } from '@/components/labels/DeviceLabel';
import {
  ActionButton,
  Column,
  Panel,
  Row,
  Segments,
  TextButton,
  useIsCramped,
  type TextFieldHandle,
} from '@/components/ui';
import { useSettled } from '@/hooks/useSettled';
import { answerSearch, SEARCH_MODES } from './answerSearch';
import { ReplyCard, ReplyNote, ScriptsInText } from './replies';
import { SearchField } from './SearchField';
import { SearchPreview } from './SearchPreview';
import { useSearchForm } from './useSearchForm';

/** `reveal` scrolls a part of the form into view. */
export function SearchForm({ reveal }: { reveal: (part: View | null) => void }): ReactNode {
  const { t } = useTranslation();
  const isCramped = useIsCramped();
  const field = useRef<TextFieldHandle>(null);
  const { mode, text, reply, chooseMode, type, clear, paste, submit } = useSearchForm(field);
  const expected = useMemo(() => answerSearch(text, mode), [text, mode]);
  const settledNumber = useSettled(expected.kind === 'number' ? expected.number : null);

  const fieldWithNote = useRef<View>(null);
  const card = useRef<View>(null);
  const scripts = useRef<View>(null);
  useEffect(() => {
    if (!reply) return;
    // For words such as 還付金, the script that they match is the answer.
    const isWords = reply.kind === 'refusal' && reply.reason === 'no_number';
    reveal((isWords ? scripts.current : card.current) ?? fieldWithNote.current);
  }, [reply, reveal]);

  return (
    <>
      <Panel>
        <Segments
          label={t('search.modeLabel')}
          options={SEARCH_MODES.map((value) => ({ value, label: t(`search.${value}.label`) }))}
          value={mode}
          onChange={chooseMode}
        />
        <Column gap="hair">
          <View ref={fieldWithNote}>
            <SearchField
              ref={field}
              mode={mode}
              text={text}
              isInvalid={reply?.kind === 'refusal' && !reply.nameOffer}
              onType={type}
              onClear={clear}
              onSubmit={submit}
            />
            {reply && <ReplyNote reply={reply} />}
          </View>
          <Row wrap={isCramped} lineGap="none">
            <Column fill={!isCramped}>
              <SearchPreview mode={mode} text={text} expected={expected} />
            </Column>
            <TextButton
              icon="content-paste"
              label={t('search.paste')}
              onPress={() => void paste()}
            />
          </Row>
          <ActionButton large icon="magnify" label={t(`search.${mode}.submit`)} onPress={submit} />
        </Column>
        <DeviceLabel look="inset" number={settledNumber} />
      </Panel>
      {reply && reply.kind !== 'refusal' && (
        <View ref={card}>
          <ReplyCard reply={reply} />
        </View>
      )}
      <ScriptsInText ref={scripts} text={text} />
    </>
  );
}
