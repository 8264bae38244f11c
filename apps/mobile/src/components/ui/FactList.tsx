import type { ReactNode } from 'react';
import type { TextSize } from '@/theme';
import { AppText, Caption } from './AppText';
import { Row } from './layout';
import { Panel } from './Panel';

export type Fact = readonly [name: string, value: string | null];

/** Names and their values, inside a panel. A fact with no value is left out. */
export function FactList({
  facts,
  size = 'small',
}: {
  facts: readonly Fact[];
  size?: TextSize;
}): ReactNode {
  return (
    <Panel look="inset" gap="hair">
      {facts
        .filter(([, value]) => value !== null)
        .map(([name, value]) => (
          <Row key={name} accessible wrap spread gap="hair">
            <Caption>{name}</Caption>
            <AppText size={size} strong>
              {value}
            </AppText>
          </Row>
        ))}
    </Panel>
  );
}
