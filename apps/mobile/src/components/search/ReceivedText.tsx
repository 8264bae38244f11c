import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WhatToDo } from '@/components/guidance/WhatToDo';
import { ActionButton, AppText, Caption, Panel, ReadingPage } from '@/components/ui';
import { answerAsNumber } from './answerSearch';
import { ReplyCard, ReplyNote, ScriptsInText } from './replies';

/** Enough to recognise a message by, in whole characters. */
const EXCERPT = /^(.{60}).+/su;

/** The page for a link or a shared message that opens no one number. It answers as Search does. */
export function ReceivedText({ text }: { text: string }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const reply = answerAsNumber(text);
  if (reply.kind === 'number') return null;
  return (
    <ReadingPage title={t('search.linked.title')}>
      <Panel gap="hair">
        <Caption>{t('search.linked.received')}</Caption>
        <AppText>{text.replace(/\s+/g, ' ').replace(EXCERPT, '$1…')}</AppText>
        <ReplyNote reply={reply} />
      </Panel>
      <ReplyCard reply={reply} />
      <ScriptsInText text={text} />
      <ActionButton
        look={reply.kind === 'refusal' ? 'filled' : 'tinted'}
        icon="magnify"
        label={t('search.linked.other')}
        onPress={() => navigation.dispatch(StackActions.popTo('Home', { screen: 'Search' }))}
      />
      {reply.kind === 'refusal' && <WhatToDo />}
    </ReadingPage>
  );
}
