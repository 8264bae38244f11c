import {
  bodyLength,
  findBodyFault,
  MAX_BODY_LENGTH,
  type Hold,
  type ReportDraft,
} from '@donata/domain';
import type { TFunction } from 'i18next';
import { useRef, type ReactNode } from 'react';
import { useController, useWatch, type Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import {
  Caption,
  Column,
  Heading,
  Note,
  Row,
  TextButton,
  TextField,
  useIsCramped,
  type TextFieldHandle,
} from '@/components/ui';
import { formatHold, quoteWords } from '@/i18n/formatPosting';
import { space, useTextSize } from '@/theme';
import { Phrases } from './Phrases';
import type { FormScroll } from './useFormScroll';

const VISIBLE_LINES = 3;

/** Names the words that the server would refuse, or that it has held and that are still there. */
function describeFault(
  t: TFunction,
  body: string,
  number: string,
  hold: Hold | null,
): string | null {
  const fault = findBodyFault(body, number);
  if (fault) {
    return t(`reports.form.problem.${fault.problem}`, { words: quoteWords(t, fault.match) });
  }
  return hold?.match && body.includes(hold.match) ? formatHold(t, hold) : null;
}

interface BodyFieldProps {
  control: Control<ReportDraft>;
  /** Why the report that is being reworded was held. */
  hold: Hold | null;
  scroll: FormScroll;
}

/** The counter and the hint stand above the text, so whatever covers them has covered it first. */
export function BodyField({ control, hold, scroll }: BodyFieldProps): ReactNode {
  const { t } = useTranslation();
  const { anchor, show, followBody } = scroll;
  const { value: body, onChange } = useController({ control, name: 'body' }).field;
  const fault = describeFault(t, body, useWatch({ control, name: 'number' }), hold);
  const input = useRef<TextFieldHandle>(null);
  const isCramped = useIsCramped();
  const height = VISIBLE_LINES * useTextSize('body').lineHeight + 2 * space.snug;
  const label = t('reports.form.body');
  const length = bodyLength(body);

  function showPhrases(): void {
    Keyboard.dismiss();
    followBody(false);
    show('phrases');
  }

  function replaceText(text: string): void {
    input.current?.setText(text);
    followBody(false);
    onChange(text);
  }

  return (
    <Column gap="snug">
      {/* Over a keyboard, large text leaves room for the field alone. */}
      <View ref={isCramped ? null : anchor('body')} style={styles.block}>
        <Row spread style={!isCramped && styles.head}>
          <Row gap="inset">
            <Heading level={2} size="body">
              {label}
            </Heading>
            {!isCramped && (
              <TextButton
                icon="arrow-down"
                label={t('reports.phrases.show')}
                onPress={showPhrases}
              />
            )}
          </Row>
          <Caption color={length > MAX_BODY_LENGTH ? 'danger' : 'muted'}>
            {length}/{MAX_BODY_LENGTH}
          </Caption>
        </Row>
        {fault ? (
          <Note kind="error" text={fault} />
        ) : (
          <Caption>{t('reports.form.bodyHint')}</Caption>
        )}
        <View ref={isCramped ? anchor('body') : null}>
          <TextField
            ref={input}
            multiline
            label={label}
            placeholder={t('reports.form.bodyPlaceholder')}
            initialText={body}
            onChangeText={onChange}
            onFocus={() => followBody(true)}
            onBlur={() => followBody(false)}
            isInvalid={fault !== null}
            style={[styles.text, { height }]}
          />
        </View>
      </View>
      <View ref={anchor('phrases')}>
        <Phrases body={body} onChange={replaceText} />
      </View>
    </Column>
  );
}

const styles = StyleSheet.create({
  block: { gap: space.hair },
  // The button's target reaches beyond the label's line.
  head: { marginVertical: -space.tight },
  text: { paddingTop: space.snug, textAlignVertical: 'top' },
});
