import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LargeNumber } from '@/components/app/LargeNumber';
import { Logo } from '@/components/app/Logo';
import { AppText, Caption, Column, Icon, layout, Panel, Row } from '@/components/ui';
import { formatLabel } from '@/i18n/formatNumber';
import { corner, extent, themedStyles } from '@/theme';
import { labelSystem } from './labelSystem';

interface CallPictureProps {
  /** Says that this is no real call. */
  caption: string;
  display: string;
  label: string | null;
}

/** An iPhone shows the label on its call screen. */
function CallScreenPicture({
  caption,
  display,
  label,
  children,
}: CallPictureProps & { children?: ReactNode }): ReactNode {
  const styles = useStyles();
  return (
    <Panel look="hero" gap="snug" role="figure" aria-label={caption}>
      {children}
      <Column gap="hair" style={layout.center}>
        <Caption centered color="onHeroMuted">
          {caption}
        </Caption>
        <LargeNumber display={display} />
        {label !== null && (
          <AppText centered color="onHero">
            {label}
          </AppText>
        )}
      </Column>
      <Row style={styles.buttons}>
        {(['phone-hangup', 'phone'] as const).map((icon) => (
          <View key={icon} style={[layout.center, styles.button]}>
            <Icon name={icon} color="onHero" size={26} />
          </View>
        ))}
      </Row>
    </Panel>
  );
}

/** Android shows it in a notification over the call screen. */
function NotificationPicture({ label, ...call }: CallPictureProps): ReactNode {
  const { t } = useTranslation();
  return (
    <CallScreenPicture {...call} label={null}>
      <Panel gap="hair">
        <Row>
          <Logo size={20} />
          <Caption>{t('common.appName')}</Caption>
        </Row>
        <AppText strong>{label}</AppText>
      </Panel>
    </CallScreenPicture>
  );
}

/** A call as this device would show it. */
export function CallPicture(call: CallPictureProps): ReactNode {
  const isNotified = labelSystem() === 'android' && call.label !== null;
  return isNotified ? <NotificationPicture {...call} /> : <CallScreenPicture {...call} />;
}

export function ExampleCall(): ReactNode {
  const { t } = useTranslation();
  const label = formatLabel(t, {
    reportCount: 4,
    hasWarning: false,
    name: t('labels.guide.exampleName'),
  });
  return <CallPicture caption={t('labels.guide.example')} display="03-0123-4567" label={label} />;
}

const useStyles = themedStyles((palette) => ({
  buttons: { justifyContent: 'space-evenly' },
  button: {
    width: extent.control,
    height: extent.control,
    borderRadius: corner.round,
    backgroundColor: palette.heroInset,
  },
}));
