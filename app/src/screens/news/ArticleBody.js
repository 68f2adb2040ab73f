import Markdown from 'react-native-markdown-display';
import { faces, space, typeScale } from '../../constants/theme';
import { atTextScale } from '../../services/device/display/textScale';
import { themed } from '../../utils/themed';

export function ArticleBody({ markdown }) {
  return <Markdown style={useStyles()}>{markdown}</Markdown>;
}

const useStyles = themed((colors) => {
  const heading = { ...atTextScale(typeScale.heading), marginTop: space.l, marginBottom: space.xs };
  const inset = { backgroundColor: colors.well, borderColor: colors.line };
  return {
    body: { ...atTextScale(typeScale.body), color: colors.ink },
    ...Object.fromEntries([1, 2, 3, 4, 5, 6].map((level) => [`heading${level}`, heading])),
    textgroup: atTextScale(typeScale.body),
    paragraph: { marginTop: space.xs, marginBottom: space.s },
    strong: { fontFamily: faces.bold, fontWeight: 'normal' },
    list_item: { marginVertical: space.xs },
    link: { color: colors.link },
    hr: { backgroundColor: colors.line },
    table: { borderColor: colors.line },
    tr: { borderColor: colors.line },
    blockquote: inset,
    code_inline: inset,
    code_block: inset,
    fence: inset,
  };
});
