import { MAX_NUMBER_INPUT_LENGTH } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { findScripts } from '@/components/guidance/findScripts';
import { MatchingScripts } from '@/components/guidance/MatchingScripts';
import { ActionButton, Column, Note } from '@/components/ui';
import { space } from '@/theme';
import type { Reply } from './answerSearch';
import { NumberChoices } from './NumberChoices';
import { ShortCodeCard } from './ShortCodeCard';
import { WithheldExplainer } from './WithheldExplainer';

/** The part of a reply that stands right under the text: why it was refused, and what else to try. */
export function ReplyNote({ reply }: { reply: Reply }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const query = reply.nameOffer;
  if (reply.kind !== 'refusal' && !query) return null;
  return (
    <Column gap="tight" style={styles.note}>
      {reply.kind === 'refusal' && (
        <Note kind={query ? 'status' : 'error'} text={t(`search.refusal.${reply.reason}`)} />
      )}
      {query && (
        <ActionButton
          look="tinted"
          icon="domain"
          label={t('search.name.offer', { query })}
          onPress={() => navigation.navigate('NameResults', { query })}
        />
      )}
    </Column>
  );
}

/** The part of a reply that takes a card of its own. */
export function ReplyCard({ reply }: { reply: Reply }): ReactNode {
  switch (reply.kind) {
    case 'choice':
      return <NumberChoices offers={reply.numbers} />;
    case 'short_code':
      return <ShortCodeCard shortCode={reply} />;
    case 'withheld':
      return <WithheldExplainer />;
    case 'refusal':
      return null;
  }
}

/** The scam scripts that the text speaks of. Text too long for a search is not read for them either. */
export function ScriptsInText({ text, ref }: { text: string; ref?: Ref<View> }): ReactNode {
  if (text.length > MAX_NUMBER_INPUT_LENGTH || findScripts(text).length === 0) return null;
  return (
    <View ref={ref}>
      <MatchingScripts text={text} />
    </View>
  );
}

const styles = StyleSheet.create({ note: { paddingTop: space.tight } });
