import { useState, type ReactElement } from 'react';
import { Keyboard, Platform, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { FieldError, Input } from '@/components/ui/forms/field';
import { AboveKeyboard } from '@/components/ui/forms/keyboard';
import { SaveFailure } from '@/components/ui/display/notice';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useNotes } from '@/hooks/use-notes';
import { lengthProblem } from '@/libs/records/fields';

import { notesCounter } from './notes-counter';
import { useOpenTrip } from './open-trip';

export function NotesTab(): ReactElement {
  const styles = useStyles();
  const { text, change, failure, retry } = useNotes(useOpenTrip());
  const [typing, setTyping] = useState(false);
  const tooLong = lengthProblem('notes', text);
  return (
    <AboveKeyboard automaticOffset behavior="padding" style={layout.fill}>
      <View style={styles.tab}>
        {failure && (
          <SaveFailure error={failure}>
            <Button label="Retry" onPress={retry} />
          </SaveFailure>
        )}
        <Input
          multiline
          label="Notes"
          placeholder="Bookings, addresses, things to pack…"
          value={text}
          onChangeText={change}
          onFocus={() => setTyping(true)}
          onBlur={() => setTyping(false)}
          style={styles.input}
        />
        {tooLong && <FieldError error={`${tooLong} It is kept as a draft until you shorten it.`} />}
        <View style={layout.spread}>
          <Text kind="meta">{notesCounter(text) ?? (failure ? '' : 'Saved as you type')}</Text>
          {/* The keyboard covers the tabs, and an iPhone's has no key that closes it. */}
          {typing && Platform.OS !== 'web' && <Button label="Done" onPress={Keyboard.dismiss} />}
        </View>
      </View>
    </AboveKeyboard>
  );
}

const useStyles = themed((palette) => ({
  tab: { flex: 1, gap: SPACE.chip, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  input: {
    flex: 1,
    minHeight: 0,
    padding: SPACE.gutter,
    borderRadius: RADIUS.card,
    backgroundColor: palette.card,
  },
}));
