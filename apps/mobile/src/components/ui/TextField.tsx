import { useImperativeHandle, useRef, useState, type ReactNode, type Ref } from 'react';
import { Platform, TextInput, View, type TextInputProps } from 'react-native';
import { corner, extent, faces, space, themedStyles, usePalette, useTextSize } from '@/theme';
import { layout } from './layout';

interface FieldFrameProps {
  isFocused?: boolean;
  isInvalid?: boolean;
  children?: ReactNode;
}

/** The outline that every kind of field shares. */
export function FieldFrame({ isFocused, isInvalid, children }: FieldFrameProps): ReactNode {
  const styles = useStyles();
  return (
    <View
      style={[layout.row, styles.frame, isFocused && styles.focused, isInvalid && styles.invalid]}
    >
      {children}
    </View>
  );
}

export interface TextFieldHandle {
  /** Replaces the text. It does not call `onChangeText`. */
  setText: (text: string) => void;
  focus: () => void;
}

interface TextFieldProps extends Omit<TextInputProps, 'value' | 'defaultValue' | 'maxLength'> {
  /** Read once, when the field mounts. */
  initialText: string;
  /** Names the field for screen readers. */
  label: string;
  isInvalid: boolean;
  /** A button inside the field, at its end. */
  accessory?: ReactNode;
  ref?: Ref<TextFieldHandle>;
}

/**
 * The field keeps its own text and has no length limit, because on iOS a `value` or `maxLength`
 * interrupts the conversion of kana. Limits are checked on what `onChangeText` reports.
 */
export function TextField({
  ref,
  initialText,
  label,
  isInvalid,
  accessory,
  style,
  onFocus,
  onBlur,
  ...rest
}: TextFieldProps): ReactNode {
  const styles = useStyles();
  const palette = usePalette();
  const { fontSize, lineHeight } = useTextSize('body');
  const [isFocused, setIsFocused] = useState(false);
  const input = useRef<TextInput>(null);
  const [preset, setPreset] = useState({ text: initialText, revision: 0 });

  useImperativeHandle(ref, () => ({
    focus: () => input.current?.focus(),
    setText(text) {
      // An uncontrolled input can be cleared, but takes other text only when it mounts.
      if (text === '') return input.current?.clear();
      setIsFocused(false);
      setPreset(({ revision }) => ({ text, revision: revision + 1 }));
    },
  }));

  return (
    <FieldFrame isFocused={isFocused} isInvalid={isInvalid}>
      <TextInput
        key={preset.revision}
        ref={input}
        defaultValue={rest.multiline ? preset.text : preset.text.replace(/[\r\n]+/g, ' ')}
        aria-label={label}
        aria-invalid={isInvalid}
        allowFontScaling={false}
        placeholderTextColor={palette.muted}
        cursorColor={palette.action}
        selectionColor={Platform.select({ ios: palette.action })}
        onFocus={(event) => {
          setIsFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setIsFocused(false);
          onBlur?.(event);
        }}
        // On iOS, a line height pushes a single line of text off centre.
        style={[styles.input, { fontSize }, rest.multiline && { lineHeight }, style]}
        {...rest}
      />
      {accessory}
    </FieldFrame>
  );
}

const useStyles = themedStyles((palette) => ({
  frame: {
    minHeight: extent.largeControl,
    borderRadius: corner.panel,
    borderWidth: 1,
    borderColor: palette.edge,
    backgroundColor: palette.panel,
  },
  focused: {
    borderColor: palette.action,
    outlineColor: palette.action,
    outlineStyle: 'solid',
    outlineWidth: 1,
  },
  invalid: { borderColor: palette.danger, outlineColor: palette.danger },
  input: {
    ...faces.plain,
    includeFontPadding: false,
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    paddingHorizontal: space.snug,
    paddingVertical: space.tight,
    color: palette.text,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
}));
