import { Children, type ReactNode } from 'react';
import { View } from 'react-native';
import { corner, space, themedStyles, useTextSize } from '@/theme';
import { AppText, Caption, Heading } from './AppText';
import { Icon, IconTile, type Glyph } from './Icon';
import { Column, layout, Row, useIsCramped } from './layout';
import { Panel } from './Panel';
import { Tappable } from './Tappable';

interface InfoRowProps {
  icon: Glyph;
  title: string;
  caption?: string | null;
  /** A time, at the end of the title's line. */
  stamp?: string;
  /** Sits at the row's end, or under its text where there is no room. */
  aside?: ReactNode;
  /** Shown under the caption, on as many lines as they need. */
  pills?: ReactNode;
  /** The row heads its panel. */
  isHeading?: boolean;
  isDestructive?: boolean;
  /** The row tells of a public agency's notice. */
  isNotice?: boolean;
}

export function InfoRow({
  icon,
  title,
  caption,
  stamp,
  aside,
  pills,
  isHeading,
  isDestructive,
  isNotice,
}: InfoRowProps): ReactNode {
  const styles = useStyles();
  const isCramped = useIsCramped();
  const notice = isNotice ? ({ color: 'notice', ground: 'noticeTint' } as const) : undefined;
  const tint = isDestructive ? ({ color: 'danger', ground: 'dangerTint' } as const) : undefined;
  return (
    <Row gap="snug">
      {!isCramped && <IconTile name={icon} {...(tint ?? notice)} />}
      <Column fill>
        <Row wrap spread lineGap="none">
          {isHeading ? (
            <Heading level={2} size="body">
              {title}
            </Heading>
          ) : (
            <AppText strong color={tint?.color}>
              {title}
            </AppText>
          )}
          {stamp ? <Caption>{stamp}</Caption> : null}
        </Row>
        {caption ? (
          <Caption strong={isNotice} color={notice?.color ?? 'muted'}>
            {caption}
          </Caption>
        ) : null}
        {pills ? (
          <Row wrap gap="hair" style={styles.pills}>
            {pills}
          </Row>
        ) : null}
        {isCramped && <Row>{aside}</Row>}
      </Column>
      {!isCramped && aside}
    </Row>
  );
}

interface LinkRowProps extends InfoRowProps {
  onPress: () => void;
  /** Hints at where the row leads. Null for none. */
  hint?: Glyph | null;
}

export function LinkRow({ onPress, hint = 'chevron-right', ...row }: LinkRowProps): ReactNode {
  return (
    <Tappable onPress={onPress} style={[layout.row, useStyles().item]}>
      <Column fill>
        <InfoRow {...row} />
      </Column>
      {hint && <Icon name={hint} color="muted" size={22} />}
    </Tappable>
  );
}

/** A row of a `RowGroup` that leads nowhere. */
export function StillRow({ children }: { children: ReactNode }): ReactNode {
  return (
    <View accessible style={useStyles().item}>
      {children}
    </View>
  );
}

/** Rows in one panel, with a hairline between them. */
export function RowGroup({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  return (
    <Panel gap="none" style={styles.group}>
      {Children.toArray(children).map((row, index) => (
        <View key={index} style={index > 0 && styles.divided}>
          {row}
        </View>
      ))}
    </Panel>
  );
}

export function NumberedSteps({ steps }: { steps: readonly string[] }): ReactNode {
  const styles = useStyles();
  const isCramped = useIsCramped();
  const side = useTextSize('body').lineHeight + space.tight;
  return (
    <RowGroup>
      {steps.map((step, index) => (
        <StillRow key={step}>
          <Row gap="snug" lineGap="none" wrap={isCramped} style={layout.start}>
            <View style={[layout.center, styles.stepNumber, { width: side, height: side }]}>
              <AppText strong color="action">
                {index + 1}
              </AppText>
            </View>
            <AppText style={styles.stepText}>{step}</AppText>
          </Row>
        </StillRow>
      ))}
    </RowGroup>
  );
}

const useStyles = themedStyles((palette) => ({
  group: { paddingVertical: space.hair },
  item: { paddingVertical: space.snug, gap: space.tight },
  pills: { paddingTop: space.hair },
  divided: { borderTopWidth: 1, borderTopColor: palette.hairline },
  stepNumber: { borderRadius: corner.round, backgroundColor: palette.actionTint },
  stepText: { width: '100%', paddingTop: space.hair },
}));
