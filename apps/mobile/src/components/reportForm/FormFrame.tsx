import { useState, type ComponentProps, type ReactNode, type Ref } from 'react';
import { View } from 'react-native';
import { Column, PageFooter, PageScroll } from '@/components/ui';
import { useTextScale } from '@/theme';

/** A form lower than this, as it is over a keyboard, has room for the body and the button alone. */
const ROOMY_HEIGHT = 480;

interface FormFrameProps {
  scrollProps: ComponentProps<typeof PageScroll>;
  status: ReactNode;
  /** Set only while the status scrolls. */
  statusRef: Ref<View>;
  button: ReactNode;
  smallPrint: ReactNode;
  children: ReactNode;
}

/** Fields over a fixed button. The lines around the button scroll with the fields if room is short. */
export function FormFrame(props: FormFrameProps): ReactNode {
  const { scrollProps, status, statusRef, button, smallPrint, children } = props;
  const [height, setHeight] = useState(Infinity);
  const isRoomy = height / useTextScale() >= ROOMY_HEIGHT;
  return (
    <Column fill onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}>
      <PageScroll {...scrollProps}>
        <Column gap="inset">{children}</Column>
        {!isRoomy && smallPrint}
        {!isRoomy && <View ref={statusRef}>{status}</View>}
      </PageScroll>
      <PageFooter>
        {isRoomy && status}
        <Column>
          {button}
          {isRoomy && smallPrint}
        </Column>
      </PageFooter>
    </Column>
  );
}
