import { memo, type KeyboardEvent, type ReactElement } from 'react';
import { Platform, Pressable, Text, type HostInstance, type TextStyle } from 'react-native';
import { usePage, type Page, type PageState } from './page';

/** `guided` and `plain` mark the words that are tapped; `lastWord` chooses one. */
export type TextMode = 'guided' | 'plain' | 'lastWord';

export interface WordStyles {
  lit: TextStyle;
  dimmed: TextStyle;
}

/** What all the words share. It must keep its identity, or every word is drawn again. */
export interface WordKit {
  page: Page;
  mode: TextMode;
  styles: WordStyles;
  texts: HostInstance[];
  onPress(index: number): void;
  onKeyDown(index: number, event: KeyboardEvent): void;
}

const ROW = { maxWidth: '100%', pointerEvents: 'box-only' } as const;

const CHECKED = 1;
const DIMMED = 2;
const TAB_STOP = 4;

// One number, so that a word needs one subscription and is drawn again only when the number changes.
function flagsOf({ marks, place, tabStop }: PageState, mode: TextMode, index: number): number {
  const checked = mode === 'lastWord' ? index === place : marks.includes(index);
  const dimmed = mode === 'lastWord' && index > place;
  return (checked ? CHECKED : 0) | (dimmed ? DIMMED : 0) | (index === tabStop ? TAB_STOP : 0);
}

/** Its padding is its half of each gap, and its height the whole row, so that a near miss still hits it. */
export const Word = memo(function Word({ kit, index }: { kit: WordKit; index: number }): ReactElement {
  const { page, mode, styles } = kit;
  const flags = usePage(page, (state) => flagsOf(state, mode, index));
  const control = {
    ref: (view: HostInstance | null) => void (view && (kit.texts[index] = view)),
    role: mode === 'lastWord' ? 'radio' : 'checkbox',
    'aria-checked': Boolean(flags & CHECKED),
    onPress: () => kit.onPress(index),
  } as const;
  const text = { style: flags & DIMMED ? styles.dimmed : styles.lit, children: page.tokens[index]?.shown };
  // On a phone the text may reach into the rows beside it, where it must take no tap, and VoiceOver tells no text's state.
  if (Platform.OS !== 'web')
    return (
      <Pressable {...control} style={ROW}>
        <Text {...text} />
      </Pressable>
    );
  const keyboard = {
    tabIndex: flags & TAB_STOP ? 0 : -1,
    onKeyDown: (event: KeyboardEvent) => kit.onKeyDown(index, event),
  };
  return <Text {...control} {...keyboard} {...text} selectable={false} />;
});
