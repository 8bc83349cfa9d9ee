import {Children, type ReactElement, type ReactNode, useContext} from 'react';
import {Platform, Text, type TextProps} from 'react-native';
import {useLanguage} from '../../../localization/i18n';
import {directionOf} from '../../../localization/languages';
import {fontFamilyFor, hasArabic, textLength} from '../../../styles/fonts';
import {colors, sizes, textStyles, type Tone} from '../../../styles/theme';
import {GrowthLimit} from '../Bounded';

interface StyledTextProps extends TextProps {
  tone?: Tone;
  center?: boolean;
  /** In place of the style's own. */
  size?: number;
}

/** The side where the page's lines start, whatever the script of the text. Phones swap left and right themselves. */
const useStartSide = (): 'left' | 'right' => (directionOf(useLanguage()) === 'rtl' && Platform.OS === 'web' ? 'right' : 'left');

const ADDRESS = /[\w.+'-]{1,64}@[\w-]+(\.[\w-]+)+/g;

/** In an Arabic sentence, an address that starts with digits would be drawn with its two halves swapped. */
const isolateAddresses = (child: ReactNode): ReactNode => (typeof child === 'string' ? child.replace(ADDRESS, '\u2066$&\u2069') : child);

const textIn = (variant: keyof typeof textStyles) =>
  function StyledText({tone = 'text', center, size = textStyles[variant].size, style, ...props}: StyledTextProps): ReactElement {
    const startSide = useStartSide();
    const isTitle = variant === 'title';
    const limit = useContext(GrowthLimit);
    const most = props.maxFontSizeMultiplier ?? limit ?? (isTitle ? Math.max(1, sizes.largestTitle / size) : undefined);
    const text = Children.toArray(props.children)
      .filter(child => typeof child === 'string')
      .join('');
    const look = {
      color: colors[tone],
      fontFamily: fontFamilyFor(text, textStyles[variant].bold),
      fontSize: textLength(size, most),
      lineHeight: textLength(Math.round(size * (hasArabic(text) ? 1.7 : 1.45)), most),
      textAlign: center ? 'center' : startSide,
      // In a centred column, a browser would let a long word stick out on both sides.
      ...(center && {maxWidth: '100%' as const}),
    } as const;
    return (
      <Text role={isTitle ? 'heading' : undefined} {...props} maxFontSizeMultiplier={most} style={[look, style]}>
        {hasArabic(text) ? Children.map(props.children, isolateAddresses) : props.children}
      </Text>
    );
  };

export const Title = textIn('title');
export const Heading = textIn('heading');
export const Body = textIn('body');
export const Strong = textIn('strong');
export const Small = textIn('small');
export const Caption = textIn('caption');
