import { useFocusEffect } from 'expo-router';
import { use, useRef, useState, type ReactElement } from 'react';
import { Keyboard, View, type TextInput } from 'react-native';

import { HeaderContext } from '@/components/trips/header-scroll';
import { useOpenTrip } from '@/components/trips/open-trip';
import { Button } from '@/components/ui/controls/button';
import { Loaded } from '@/components/ui/display/loaded';
import { SaveFailure } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { FieldError } from '@/components/ui/forms/field';
import { AboveKeyboard } from '@/components/ui/forms/keyboard';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useNotes, useOpeningNotes, type Notes } from '@/hooks/use-notes';
import {
  countTicks,
  hasTappableParts,
  makeChecklist,
  noteBlocks,
  toggleBox,
  type Selection,
} from '@/libs/notes/checklist';
import { notesCounter, outgrowsDraft } from '@/libs/notes/long-notes';
import { lengthProblem } from '@/libs/records/fields';

import { NotesInput } from './notes-input';
import { NotesReader } from './notes-reader';

function warnOfUnsaved(): void {
  showToast(
    'warning',
    'Your notes are not saved yet',
    'They will be as soon as there is room. Keep the app open until then.',
  );
}

function Reading({
  text,
  change,
  onEdit,
}: {
  text: string;
  change(text: string): void;
  onEdit(): void;
}): ReactElement {
  const blocks = noteBlocks(text);
  const { ticked, total } = countTicks(blocks);
  return (
    <>
      <NotesReader
        blocks={blocks}
        onToggle={(line) => change(toggleBox(text, line))}
        onEdit={onEdit}
      />
      <View style={layout.spread}>
        <Text kind="tag" aria-live="polite">
          {total > 0 && `${ticked} of ${total} ticked`}
        </Text>
        <Button icon="edit-3" label="Edit notes" onPress={onEdit} />
      </View>
    </>
  );
}

function NotesPage({ tripId, opening }: { tripId: string; opening: Notes }): ReactElement {
  const styles = useStyles();
  const header = use(HeaderContext);
  const { text, leftInEditor, change, failure } = useNotes(tripId, opening, warnOfUnsaved);
  const [typing, setTyping] = useState(false);
  const [cursor, setCursor] = useState<Selection>();
  const input = useRef<TextInput>(null);
  const selection = useRef<Selection | null>(null);
  useFocusEffect(() => () => setTyping(false));

  const tooLong = lengthProblem('notes', text);
  const inParts = outgrowsDraft('', text);

  function startTyping(): void {
    setTyping(true);
    // The keyboard needs the room.
    header?.set('folded');
  }

  function stopTyping(): void {
    Keyboard.dismiss();
    setTyping(false);
    header?.scrolled(0, 0);
  }

  function addChecklist(): void {
    const made = makeChecklist(text, selection.current ?? { start: text.length, end: text.length });
    selection.current = { start: made.cursor, end: made.cursor };
    change(made.notes);
    setCursor(selection.current);
    startTyping();
    input.current?.focus();
  }

  return (
    <AboveKeyboard automaticOffset behavior="padding" style={layout.fill}>
      <View style={styles.tab}>
        {failure !== null && (
          <SaveFailure error={failure}>
            <Button label="Retry" onPress={() => change(text)} />
          </SaveFailure>
        )}
        {leftInEditor && (
          <View style={layout.row}>
            <Text kind="meta" style={layout.fill}>
              Typed in Edit trip, and not saved yet.
            </Text>
            <Button label="Save notes" onPress={() => change(text)} />
          </View>
        )}
        {!typing && !tooLong && hasTappableParts(text) ? (
          <Reading text={text} change={change} onEdit={startTyping} />
        ) : (
          <>
            <NotesInput
              ref={input}
              autoFocus={typing}
              placeholder="Bookings, addresses, things to pack…"
              value={text}
              selection={cursor}
              onChangeText={(next) => {
                setTyping(true);
                setCursor(undefined);
                change(next);
              }}
              onSelectionChange={({ nativeEvent }) => {
                selection.current = nativeEvent.selection;
                setCursor(undefined);
              }}
              onFocus={startTyping}
              style={styles.input}
            />
            {tooLong && (
              <FieldError error={`${tooLong} It is kept as a draft until you shorten it.`} />
            )}
            <View style={layout.spread}>
              <Button
                icon="check-square"
                label="Checklist"
                disabled={inParts}
                onPress={addChecklist}
                style={styles.tool}
              />
              <Text kind="meta">
                {notesCounter(text) ?? (failure || leftInEditor ? '' : 'Saved as you type')}
              </Text>
              {/* The keyboard covers the tabs, and an iPhone's has no key that closes it. */}
              {typing && <Button label="Done" onPress={stopTyping} style={styles.tool} />}
            </View>
          </>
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

const useStyles = themed((palette) => ({
  tab: {
    flex: 1,
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.inset,
    paddingBottom: SPACE.tight,
  },
  input: {
    flex: 1,
    minHeight: 0,
    padding: SPACE.gutter,
    borderRadius: RADIUS.card,
    backgroundColor: palette.card,
  },
  tool: { paddingHorizontal: 0 },
}));
