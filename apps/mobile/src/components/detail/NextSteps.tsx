import type { PhoneNumber } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';

const WEB_SEARCH = 'https://www.google.com/search?q=';

interface NextStepsProps {
  caller: PhoneNumber;
  offersWebSearch: boolean;
}

export function NextSteps({ caller, offersWebSearch }: NextStepsProps): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openLink = useOpenLink();
  return (
    <RowGroup>
      {offersWebSearch && (
        <LinkRow
          icon="search-web"
          title={t('detail.nextSteps.searchWeb')}
          caption={t('detail.nextSteps.searchWebCaption')}
          hint="open-in-new"
          onPress={() => openLink(WEB_SEARCH + encodeURIComponent(caller.dialled))}
        />
      )}
      <LinkRow
        icon="lifebuoy"
        title={t('guidance.whatToDo')}
        caption={t('detail.nextSteps.whatToDoCaption')}
        onPress={() => navigation.navigate('GuidanceList')}
      />
    </RowGroup>
  );
}
