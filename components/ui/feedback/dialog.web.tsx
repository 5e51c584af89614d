import { t } from '@lingui/core/macro';
import { atom, createStore, useAtomValue } from 'jotai';
import type { ReactElement } from 'react';
import { Modal, ScrollView, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import type { Question } from './dialog-types';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';

type Asked = Question<string> & { settle(answer: string | null): void };

const store = createStore();
const asked = atom<Asked | null>(null);

export function ask<T extends string>(question: Question<T>): Promise<T | null> {
  store.get(asked)?.settle(null);
  return new Promise((resolve) => {
    function settle(answer: string | null): void {
      removeEventListener('popstate', decline);
      store.set(asked, null);
      resolve(answer as T | null);
    }
    // The question goes with the screen that asked it.
    const decline = (): void => settle(null);
    addEventListener('popstate', decline);
    store.set(asked, { ...question, settle });
  });
}

export function DialogHost(): ReactElement | null {
  const styles = useStyles();
  const question = useAtomValue(asked, { store });
  if (!question) return null;
  const { title, message, choices, decline, settle } = question;
  return (
    <Modal key={title} transparent aria-label={title} onRequestClose={() => settle(null)}>
      <ScrollView style={styles.scrim} contentContainerStyle={styles.middle}>
        <View style={styles.box}>
          <View style={styles.words}>
            <Heading kind="strong" style={layout.centred}>
              {title}
            </Heading>
            {message && <Text style={layout.centred}>{message}</Text>}
          </View>
          {/* The safe answer gets the focus first, but is shown last. */}
          <View style={styles.buttons}>
            <Button
              label={decline ?? t`Cancel`}
              style={styles.button}
              onPress={() => settle(null)}
            />
            {[...choices].reverse().map(({ answer, label, destructive }) => (
              <Button
                key={answer}
                label={label}
                look={destructive ? 'danger' : 'plain'}
                style={styles.button}
                onPress={() => settle(answer)}
              />
            ))}
          </View>
        </View>
      </ScrollView>
    </Modal>
  );
}

const useStyles = themed((palette) => ({
  scrim: { backgroundColor: palette.scrim },
  middle: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: SPACE.gutter },
  box: {
    width: '100%',
    maxWidth: 320,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: palette.line,
    backgroundColor: palette.card,
  },
  words: { gap: SPACE.chip, padding: SPACE.gutter },
  buttons: { flexDirection: 'column-reverse' },
  button: { borderRadius: 0, borderTopWidth: 1, borderTopColor: palette.line },
}));
