import { memo, type ReactElement } from 'react';
import { View, type ViewStyle } from 'react-native';
import { usePage } from './page';
import { Word, type WordKit } from './Word';

/** Follows the page for all the words at once, so that a tap has one listener to tell and not hundreds. */
export const Paragraphs = memo(function Paragraphs({
  kit,
  style,
}: {
  kit: WordKit;
  style: ViewStyle;
}): ReactElement[] {
  const { page, mode } = kit;
  const marks = usePage(page, (state) => state.marks);
  const place = usePage(page, (state) => state.place);
  const tabStop = usePage(page, (state) => state.tabStop);
  const choosesOne = mode === 'lastWord';
  const paragraphs: ReactElement[][] = [];
  page.tokens.forEach(({ paragraph }, index) =>
    (paragraphs[paragraph] ??= []).push(
      <Word
        key={index}
        kit={kit}
        index={index}
        checked={choosesOne ? index === place : marks.includes(index)}
        dimmed={choosesOne && index > place}
        isTabStop={index === tabStop}
      />,
    ),
  );
  return paragraphs.map((words, paragraph) => (
    <View key={paragraph} style={style}>
      {words}
    </View>
  ));
});
