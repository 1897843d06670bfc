/** A message's text as WhatsApp shows it: its marks as styles, its addresses as links, in its own direction. */
import { useMemo, type ReactElement } from 'react';
import { Platform, StyleSheet, Text as Span } from 'react-native';
import { fonts } from '@/theme';
import { directionOf } from '@/utils/direction';
import { linkTo } from '@/utils/linkTo';
import { toSpans } from '@/utils/whatsAppMarks';
import { Text, type TextProps } from './Text';

export function FormattedText({ text, style, ...props }: TextProps & { text: string }): ReactElement {
  const spans = useMemo(() => toSpans(text), [text]);
  return (
    <Text style={[styles[directionOf(text)], style]} {...props}>
      {spans.map(({ text: words, emphasis, href }, index) =>
        href || emphasis.length > 0 ? (
          <Span
            key={index}
            style={[emphasis.map((name) => styles[name]), href !== null && styles.link]}
            {...(href && linkTo(href))}
          >
            {words}
          </Span>
        ) : (
          words
        ),
      )}
    </Text>
  );
}

const styles = StyleSheet.create({
  ltr: { writingDirection: 'ltr' },
  rtl: { writingDirection: 'rtl', textAlign: 'right' },
  bold: { fontFamily: fonts.bold },
  // Lexend has no italic, and iOS will not slant a face by itself.
  italic: { fontStyle: 'italic', ...Platform.select({ ios: { fontFamily: 'System' } }) },
  struck: { textDecorationLine: 'line-through' },
  code: { fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }) },
  link: { textDecorationLine: 'underline' },
});
