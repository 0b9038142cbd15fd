import { type Markup, unescaped } from '@/domain/markup';

/** react-native-svg's parser would show `&lt;` as typed, but it does read CDATA. */
export const svgForPhones = ({ text }: Markup): string =>
  text.replace(/>([^<&]*&[^<]*)<\/text>/g, (_, escaped: string) => {
    const content = unescaped(escaped).replaceAll(']]>', ']]]]><![CDATA[>');
    return `><![CDATA[${content}]]></text>`;
  });
