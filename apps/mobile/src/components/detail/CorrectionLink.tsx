import type { PhoneNumber } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, Note, Row, RowGroup, Sheet, TextButton } from '@/components/ui';
import { settings } from '@/config/settings';
import { useOpenLink } from '@/hooks/useOpenLink';
import { contactLink } from './contactLink';

const TOPICS = [
  { topic: 'wrong', icon: 'file-edit-outline' },
  { topic: 'mine', icon: 'account-outline' },
] as const;

/** Lets the people behind a number reach the operator, with the number filled in. */
export function CorrectionLink({ caller }: { caller: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const [isOpen, setIsOpen] = useState(false);
  const { contactUrl } = settings;
  if (contactUrl === null) return null;

  const number = caller.display;
  const write = (topic: string): void => {
    const subject = t('detail.correction.subject', { topic, number });
    const body = t('detail.correction.message', { number });
    setIsOpen(false);
    openLink(contactLink(contactUrl, { number, subject, body }));
  };

  return (
    <Row>
      <TextButton label={t('detail.correction.open')} onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Sheet title={t('detail.correction.title')} onClose={() => setIsOpen(false)}>
          <RowGroup>
            {TOPICS.map(({ topic, icon }) => (
              <LinkRow
                key={topic}
                icon={icon}
                title={t(`detail.correction.${topic}.title`)}
                caption={t(`detail.correction.${topic}.caption`)}
                hint="open-in-new"
                onPress={() => write(t(`detail.correction.${topic}.title`))}
              />
            ))}
          </RowGroup>
          <Note text={t('detail.correction.leavesApp')} />
        </Sheet>
      )}
    </Row>
  );
}
