import { memo, type KeyboardEvent, type ReactElement } from 'react';
import { Platform, Pressable, Text, type HostInstance, type TextStyle } from 'react-native';
import type { Page } from './page';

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

interface WordProps {
  kit: WordKit;
  index: number;
  checked: boolean;
  dimmed: boolean;
  isTabStop: boolean;
}

/** Its padding is its half of each gap, and its height the whole row, so that a near miss still hits it. */
export const Word = memo(function Word({ kit, index, checked, dimmed, isTabStop }: WordProps): ReactElement {
  const { page, mode, styles } = kit;
  const control = {
    ref: (view: HostInstance | null) => void (view && (kit.texts[index] = view)),
    role: mode === 'lastWord' ? 'radio' : 'checkbox',
    'aria-checked': checked,
    onPress: () => kit.onPress(index),
  } as const;
  const text = { style: dimmed ? styles.dimmed : styles.lit, children: page.tokens[index]?.shown };
  // On a phone the text may reach into the rows beside it, where it must take no tap, and VoiceOver tells no text's state.
  if (Platform.OS !== 'web')
    return (
      <Pressable {...control} style={ROW}>
        <Text {...text} />
      </Pressable>
    );
  const keyboard = {
    tabIndex: isTabStop ? 0 : -1,
    onKeyDown: (event: KeyboardEvent) => kit.onKeyDown(index, event),
  };
  return <Text {...control} {...keyboard} {...text} selectable={false} />;
});
