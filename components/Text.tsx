import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps } from 'react-native';
import { INKS, type Tone } from './theme';

const SIZES = {
  tiny: 'text-xs',
  small: 'text-sm',
  body: 'text-base',
  large: 'text-xl',
  huge: 'text-3xl',
  giant: 'text-[72px] leading-[84px]',
};

type Props = TextProps & { size?: keyof typeof SIZES; strong?: boolean; tone?: Tone };

export function Text({
  size = 'body',
  strong,
  tone = 'ink',
  className = '',
  style,
  ...rest
}: Props): ReactElement {
  return (
    <NativeText
      className={`${SIZES[size]} ${strong ? 'font-strong' : 'font-body'} ${className}`}
      style={[INKS[tone], style]}
      {...rest}
    />
  );
}

export function Heading({ className = '', ...rest }: Props): ReactElement {
  return (
    <Text
      role="heading"
      aria-level={2}
      size="small"
      strong
      className={`uppercase tracking-wide ${className}`}
      {...rest}
    />
  );
}

export function Title(props: Props): ReactElement {
  return <Text role="heading" aria-level={2} size="large" strong {...props} />;
}
