import type { PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { RowGroup } from '@/components/ui';
import { GuidanceLink, topicLinks } from './links';
import { topicsFor } from './topics';
import { WhatToDo } from './WhatToDo';

export function NumberGuidance({ phone }: { phone: PhoneNumber }): ReactNode {
  return (
    <>
      <WhatToDo />
      <RowGroup>
        {topicLinks(topicsFor(phone))}
        <GuidanceLink to="Blocking" />
        <GuidanceLink to="GuidanceList" />
        <GuidanceLink to="Helplines" />
      </RowGroup>
    </>
  );
}
