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

/**
 * Laying out a pasted megabyte would freeze the screen. This is far above every form's limit, so
 * text that is cut to it is still refused as too long.
 */
const MAX_HELD_LENGTH = 20_000;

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
 * The field keeps its own text, because on iOS a `value` or a `maxLength` interrupts
 * the conversion of kana. Limits are checked on what `onChangeText` reports.
 */
export function TextField({
  ref,
  initialText,
  label,
  isInvalid,
  accessory,
  style,
  onChangeText,
  onFocus,
  onBlur,
  ...rest
}: TextFieldProps): ReactNode {
  const styles = useStyles();
  const palette = usePalette();
  const { fontSize, lineHeight } = useTextSize('body');
  const [isFocused, setIsFocused] = useState(false);
  const input = useRef<TextInput>(null);
  // On iOS, a line height pushes a single line of text off centre.
  const inputStyle = [styles.input, { fontSize }, rest.multiline && { lineHeight }, style];
  const styleKey = JSON.stringify(inputStyle);
  const [currentText, setCurrentText] = useState(initialText);
  const [preset, setPreset] = useState({ text: initialText, styleKey, revision: 0 });

  // When its font or colour changes, a native input goes back to its `defaultValue`.
  if (preset.styleKey !== styleKey) setPreset({ ...preset, text: currentText, styleKey });

  function setText(text: string): void {
    setCurrentText(text);
    // An uncontrolled input can be cleared, but takes other text only when it mounts.
    if (text === '') return input.current?.clear();
    setIsFocused(false);
    setPreset(({ revision }) => ({ text, styleKey, revision: revision + 1 }));
  }

  function reportChange(typed: string): void {
    const text = typed.slice(0, MAX_HELD_LENGTH);
    if (text === typed) setCurrentText(text);
    else setText(text);
    onChangeText?.(text);
  }

  useImperativeHandle(ref, () => ({ setText, focus: () => input.current?.focus() }));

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
        // A browser lays pasted text out before it reports the change.
        maxLength={Platform.select({ web: MAX_HELD_LENGTH })}
        onChangeText={reportChange}
        onFocus={(event) => {
          setIsFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setIsFocused(false);
          onBlur?.(event);
        }}
        style={inputStyle}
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
