// Drawings of the system's own screens, so that people know the switch when they meet it.
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import Svg, { Circle, Rect } from 'react-native-svg';
import { Logo } from '@/components/app/Logo';
import { AppText, Caption, layout, Panel, Row } from '@/components/ui';
import { corner, space, themedStyles, usePalette } from '@/theme';

function Switch(): ReactNode {
  const { action, onAction } = usePalette();
  return (
    <Svg width={50} height={30}>
      <Rect width={50} height={30} rx={15} fill={action} />
      <Circle cx={35} cy={15} r={12} fill={onAction} />
    </Svg>
  );
}

function RadioButton(): ReactNode {
  const { action } = usePalette();
  return (
    <Svg width={26} height={26}>
      <Circle cx={13} cy={13} r={11} fill="none" stroke={action} strokeWidth={2.5} />
      <Circle cx={13} cy={13} r={6} fill={action} />
    </Svg>
  );
}

export type SystemSetting = 'identification' | 'role' | 'notifications';

export function SettingPicture({ setting }: { setting: SystemSetting }): ReactNode {
  const { t } = useTranslation();
  const { title, row } = t(`labels.guide.settings.${setting}`, { returnObjects: true });
  const styles = useStyles();
  const description = t('labels.guide.settingExample');
  return (
    <Panel look="hero" gap="tight" role="figure" aria-label={description} style={styles.frame}>
      <AppText size="small" strong centered color="onHero">
        {title}
      </AppText>
      <Row gap="snug" style={styles.row}>
        {setting === 'role' && <RadioButton />}
        <Logo size={32} />
        <AppText strong style={layout.fill}>
          {row}
        </AppText>
        {setting !== 'role' && <Switch />}
      </Row>
      <Caption centered color="onHeroMuted">
        {description}
      </Caption>
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  frame: { paddingVertical: space.snug },
  row: {
    paddingHorizontal: space.snug,
    paddingVertical: space.tight,
    borderRadius: corner.panel,
    borderWidth: 2,
    borderColor: palette.action,
    backgroundColor: palette.panel,
  },
}));
