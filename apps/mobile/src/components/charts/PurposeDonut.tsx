import type { Purpose, PurposeShare } from '@donata/domain';
import type { TFunction } from 'i18next';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Text } from 'react-native-svg';
import { PurposeDot } from '@/components/app/PurposeDot';
import { AppText, Column, Icon, layout, Row, Tappable, useIsCramped } from '@/components/ui';
import { faces, space, textSizes, usePalette, useTextScale } from '@/theme';
import { ChartPanel } from './ChartPanel';

const SIZE = 120;
const THICKNESS = 18;
const MIDDLE = SIZE / 2;
const RADIUS = (SIZE - THICKNESS) / 2;
const CIRCUMFERENCE = 2 * Math.PI * RADIUS;
const LEGEND_WIDTH = 176;

function countOf(shares: PurposeShare[]): number {
  return shares.reduce((sum, { count }) => sum + count, 0);
}

function summarize(t: TFunction, shares: PurposeShare[]): string {
  const names = shares
    .filter(({ count }) => count === shares[0]?.count)
    .map(({ purpose }) => t(`reports.purpose.${purpose}`));
  if (names.length === 1) return t('detail.charts.topPurpose', { purpose: names[0] });
  const quoted = names.map((purpose) => t('detail.charts.quoted', { purpose }));
  return t('detail.charts.tiedPurposes', { purposes: quoted.join(t('detail.gist.partSeparator')) });
}

function Ring({ shares }: { shares: PurposeShare[] }): ReactNode {
  const { t } = useTranslation();
  const { purposes, text, muted } = usePalette();
  const total = countOf(shares);
  const gap = shares.length > 1 ? 2.5 : 0;
  const { fontSize } = total < 1000 ? textSizes.title : textSizes.heading;
  return (
    <View aria-hidden>
      <Svg width={SIZE} height={SIZE}>
        {shares.map(({ purpose, count }, index) => (
          <Circle
            key={purpose}
            cx={MIDDLE}
            cy={MIDDLE}
            r={RADIUS}
            fill="none"
            stroke={purposes[purpose]}
            strokeWidth={THICKNESS}
            strokeDasharray={[Math.max((CIRCUMFERENCE * count) / total - gap, 1), CIRCUMFERENCE]}
            transform={`rotate(${(360 * countOf(shares.slice(0, index))) / total - 90} ${MIDDLE} ${MIDDLE})`}
          />
        ))}
        <Text
          x={MIDDLE}
          y={MIDDLE + 2}
          textAnchor="middle"
          fill={text}
          fontSize={fontSize}
          {...faces.strong}
        >
          {t('common.count', { count: total })}
        </Text>
        <Text
          x={MIDDLE}
          y={MIDDLE + 20}
          textAnchor="middle"
          fill={muted}
          fontSize={textSizes.axis.fontSize}
          fontFamily={faces.plain.fontFamily}
        >
          {t('detail.charts.unit')}
        </Text>
      </Svg>
    </View>
  );
}

interface PurposeDonutProps {
  shares: PurposeShare[];
  onChoose: (purpose: Purpose) => void;
}

/** Each line leads to the reports with its purpose. */
function Legend({ shares, onChoose }: PurposeDonutProps): ReactNode {
  const { t } = useTranslation();
  const isCramped = useIsCramped();
  return (
    <Column style={[styles.legend, { flexBasis: LEGEND_WIDTH * useTextScale() }]}>
      {shares.map(({ purpose, percent }) => (
        <Tappable
          key={purpose}
          accessibilityHint={t('detail.charts.readPurpose')}
          onPress={() => onChoose(purpose)}
          style={[layout.row, styles.line]}
        >
          <PurposeDot purpose={purpose} />
          <AppText size="small" style={layout.fill}>
            {t(`reports.purpose.${purpose}`)}
          </AppText>
          <AppText size="small" strong>
            {percent === 0 ? t('detail.charts.underOnePercent') : `${percent}%`}
          </AppText>
          {!isCramped && <Icon name="chevron-right" size={18} color="muted" />}
        </Tappable>
      ))}
    </Column>
  );
}

export function PurposeDonut({ shares, onChoose }: PurposeDonutProps): ReactNode {
  const { t } = useTranslation();
  return (
    <ChartPanel title={t('detail.charts.purposes')} summary={summarize(t, shares)}>
      <Row wrap gap="snug" style={layout.center}>
        <Ring shares={shares} />
        <Legend shares={shares} onChoose={onChoose} />
      </Row>
    </ChartPanel>
  );
}

const styles = StyleSheet.create({
  legend: { flexGrow: 1, flexShrink: 1 },
  line: { gap: space.hair },
});
