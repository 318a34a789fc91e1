import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps } from 'react-native';
import { type Tone, TONE_CLASSES } from '../theme/tones';

const VARIANT_CLASSES = {
  title:
    'font-strong text-[2rem] leading-[2.375rem] tracking-tight web:text-[length:min(2rem,12vw)] web:leading-[1.1875]',
  heading: 'font-strong text-xl web:text-[length:min(1.25rem,9vw)] web:leading-[1.4]',
  strong: 'font-strong text-base',
  body: 'font-body text-base',
  small: 'font-body text-sm',
  caption: 'font-strong text-xs',
  label: 'font-strong text-xs uppercase tracking-widest',
} as const;

/** Larger, and a long word would break in two. */
const MAX_SCALES: Partial<Record<keyof typeof VARIANT_CLASSES, number>> = { title: 1.4, heading: 1.75 };

interface Props extends TextProps {
  variant?: keyof typeof VARIANT_CLASSES;
  tone?: Tone;
}

export function Text({ variant = 'body', tone = 'text', className = '', ...props }: Props): ReactElement {
  return (
    <NativeText
      maxFontSizeMultiplier={MAX_SCALES[variant]}
      className={`${VARIANT_CLASSES[variant]} ${TONE_CLASSES[tone]} ${className}`}
      {...props}
    />
  );
}
