import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ExampleCall } from '@/components/labels/callPictures';
import { LabelGuide } from '@/components/labels/LabelGuide';
import { LegalLinks } from '@/components/settings/LegalLinks';
import { AppText, Column, Heading, InfoRow, RowGroup, StillRow } from '@/components/ui';

const OFFERS = [
  ['lookUp', 'magnify'],
  ['read', 'comment-text-multiple-outline'],
] as const;

const LIMITS = [
  ['verdict', 'scale-balance'],
  ['people', 'account-off-outline'],
  ['calls', 'microphone-off'],
  ['contacts', 'book-lock-outline'],
] as const;

function Lead({ title, body }: { title: string; body: string }): ReactNode {
  return (
    <Column>
      <Heading level={1}>{title}</Heading>
      <AppText color="muted">{body}</AppText>
    </Column>
  );
}

export function WelcomePage(): ReactNode {
  const { t } = useTranslation();
  const words = t('onboarding.welcome', { returnObjects: true });
  return (
    <>
      <Lead title={words.title} body={words.lead} />
      <ExampleCall />
      <RowGroup>
        {OFFERS.map(([id, icon]) => (
          <StillRow key={id}>
            <InfoRow icon={icon} title={words[id].title} caption={words[id].body} />
          </StillRow>
        ))}
      </RowGroup>
    </>
  );
}

export function LimitsPage(): ReactNode {
  const { t } = useTranslation();
  const words = t('onboarding.limits', { returnObjects: true });
  return (
    <>
      <Lead title={words.title} body={words.lead} />
      <RowGroup>
        {LIMITS.map(([id, icon]) => (
          <StillRow key={id}>
            <InfoRow icon={icon} title={words[id].title} caption={words[id].body} />
          </StillRow>
        ))}
      </RowGroup>
      <LegalLinks />
    </>
  );
}

export function LabelsPage(): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <Lead title={t('labels.guide.title')} body={t('labels.guide.noContacts')} />
      <LabelGuide />
    </>
  );
}
