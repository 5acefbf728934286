import { useMemo } from 'react';
import Markdown, { MarkdownIt } from 'react-native-markdown-display';
import { SPACE } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';

// The 'zero' preset parses nothing that isn't named here, so an image, a link or HTML can only ever be text.
const PARSER = MarkdownIt('zero').enable(['list', 'emphasis', 'escape', 'newline']);

export function ReplyText({ text }) {
  const { colors, fonts } = useTheme();
  const style = useMemo(() => {
    const { fontFamily, fontSize, lineHeight } = fonts.bodyLarge;
    return {
      body: { color: colors.onSurface, fontFamily, fontSize, lineHeight, gap: SPACE.sm },
      paragraph: { marginTop: 0, marginBottom: 0 },
      textgroup: { maxWidth: '100%' },
      bullet_list: { gap: SPACE.sm },
      ordered_list: { gap: SPACE.sm },
      bullet_list_icon: { marginLeft: 0 },
      ordered_list_icon: { marginLeft: 0, fontWeight: '700' },
    };
  }, [colors, fonts]);
  return (
    <Markdown markdownit={PARSER} style={style}>
      {text}
    </Markdown>
  );
}
