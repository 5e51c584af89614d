import { t } from '@lingui/core/macro';
import { useFocusEffect } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { useOpenTrip } from '@/components/trips/open-trip';
import { Button } from '@/components/ui/controls/button';
import { Loaded } from '@/components/ui/display/loaded';
import { SaveFailure } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { AboveKeyboard } from '@/components/ui/forms/keyboard';
import { layout, SPACE } from '@/components/ui/theme';
import { useNotes, useOpeningNotes, type Notes } from '@/hooks/use-notes';
import { hasTappableParts } from '@/libs/notes/checklist';
import { lengthProblem } from '@/libs/records/fields';

import { NotesReader } from './notes-reader';
import { NotesTyping } from './notes-typing';

function warnOfUnsaved(): void {
  showToast(
    'warning',
    t`Your notes are not saved yet`,
    t`They will be as soon as there is room. Keep the app open until then.`,
  );
}

function NotesPage({ tripId, opening }: { tripId: string; opening: Notes }): ReactElement {
  const { text, leftInEditor, change, failure } = useNotes(tripId, opening, warnOfUnsaved);
  const [typing, setTyping] = useState(false);
  useFocusEffect(() => () => setTyping(false));
  const tooLong = lengthProblem('notes', text);

  const startTyping = (): void => setTyping(true);

  function stopTyping(): void {
    Keyboard.dismiss();
    setTyping(false);
  }

  return (
    <AboveKeyboard automaticOffset behavior="padding" style={layout.fill}>
      <View style={styles.tab}>
        {failure !== null && (
          <SaveFailure error={failure}>
            <Button label={t`Retry`} onPress={() => change(text)} />
          </SaveFailure>
        )}
        {leftInEditor && (
          <View style={layout.row}>
            <Text kind="meta" style={layout.fill}>
              {t`Typed in Edit trip, and not saved yet.`}
            </Text>
            <Button label={t`Save notes`} onPress={() => change(text)} />
          </View>
        )}
        {!typing && !tooLong && hasTappableParts(text) ? (
          <NotesReader text={text} onChange={change} onEdit={startTyping} />
        ) : (
          <NotesTyping
            text={text}
            tooLong={tooLong}
            saved={failure === null && !leftInEditor}
            active={typing}
            onChange={change}
            onStart={startTyping}
            onDone={stopTyping}
          />
        )}
      </View>
    </AboveKeyboard>
  );
}

export function NotesTab(): ReactElement {
  const { id } = useOpenTrip();
  return (
    <Loaded from={[useOpeningNotes(id)]}>
      {(opening) => <NotesPage tripId={id} opening={opening} />}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  tab: {
    flex: 1,
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.inset,
    paddingBottom: SPACE.tight,
  },
});
