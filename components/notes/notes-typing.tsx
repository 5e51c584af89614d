import { t } from '@lingui/core/macro';
import { useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { View, type TextInput } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { FieldError } from '@/components/ui/forms/field';
import { explainProblem } from '@/components/ui/forms/problem-words';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { notesCounter } from '@/libs/notes/long-notes';
import { makeChecklist, type Selection } from '@/libs/notes/make-checklist';

import { NotesInput } from './notes-input';

type ToolsProps = { status: string; canList: boolean; onList(): void; onDone?(): void };

function Tools({ status, canList, onList, onDone }: ToolsProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={layout.spread}>
      <Button
        icon="check-square"
        label={t`Checklist`}
        disabled={!canList}
        onPress={onList}
        style={styles.tool}
      />
      <Text kind="meta">{status}</Text>
      {/* The keyboard covers the tabs, and an iPhone's has no key that closes it. */}
      {onDone && <Button label={t`Done`} onPress={onDone} style={styles.tool} />}
    </View>
  );
}

type Props = {
  text: string;
  tooLong: string | null;
  saved: boolean;
  /** The traveller has asked to type, and has not said Done. */
  active: boolean;
  onChange(text: string): void;
  onStart(): void;
  onDone(): void;
};

/** The notes as plain text, with the button that makes a checklist of lines. */
export function NotesTyping({
  text,
  tooLong,
  saved,
  active,
  onChange,
  onStart,
  onDone,
}: Props): ReactElement {
  const styles = useStyles();
  const input = useRef<TextInput>(null);
  const selection = useRef<Selection | null>(null);
  const [cursor, setCursor] = useState<Selection>();
  // A handler that closed over the text would render the buttons again at every key.
  const latest = useRef(text);
  useLayoutEffect(() => {
    latest.current = text;
  });

  function change(next: string, at?: Selection): void {
    onStart();
    setCursor(at);
    onChange(next);
  }

  function addChecklist(): void {
    const end = latest.current.length;
    const made = makeChecklist(latest.current, selection.current ?? { start: end, end });
    selection.current = { start: made.cursor, end: made.cursor };
    change(made.notes, selection.current);
    input.current?.focus();
  }

  return (
    <>
      <NotesInput
        ref={input}
        autoFocus={active}
        placeholder={t`Bookings, addresses, things to pack…`}
        value={text}
        selection={cursor}
        onChangeText={change}
        onSelectionChange={({ nativeEvent }) => {
          selection.current = nativeEvent.selection;
          setCursor(undefined);
        }}
        onFocus={onStart}
        style={styles.input}
      />
      {tooLong && (
        <FieldError
          error={[explainProblem(tooLong), t`It is kept as a draft until you shorten it.`].join(
            ' ',
          )}
        />
      )}
      <Tools
        status={notesCounter(text) ?? (saved ? t`Saved as you type` : '')}
        canList={!tooLong}
        onList={addChecklist}
        onDone={active ? onDone : undefined}
      />
    </>
  );
}

const useStyles = themed((palette) => ({
  input: {
    flex: 1,
    minHeight: 0,
    padding: SPACE.gutter,
    borderRadius: RADIUS.card,
    backgroundColor: palette.card,
  },
  tool: { paddingHorizontal: 0 },
}));
