import { useState, type ComponentProps, type ReactElement } from 'react';
import { View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { Input } from '@/components/ui/forms/field';
import { layout } from '@/components/ui/theme';
import { MAX_NOTES_DRAFT, outgrowsDraft, splitForTyping } from '@/libs/notes/long-notes';

type Props = Omit<ComponentProps<typeof Input>, 'label'> & {
  value: string;
  onChangeText(text: string): void;
};

/** The text box of a trip's notes, on whichever screen. */
export function NotesInput({ value, onChangeText, ...input }: Props): ReactElement {
  // The parts keep their bounds while they are typed in, so that no text slides out of view.
  const [typed, setTyped] = useState<{ whole: string; parts: string[] } | null>(null);
  const [wanted, setWanted] = useState(0);
  const parts = typed?.whole === value ? typed.parts : splitForTyping(value);
  const index = Math.min(wanted, parts.length - 1);

  function change(text: string): void {
    const next = parts.map((part, at) => (at === index ? text : part));
    const whole = next.join('');
    if (outgrowsDraft(value, whole)) {
      const most = MAX_NOTES_DRAFT.toLocaleString('en');
      return showToast(
        'error',
        'That was not added',
        `Notes cannot pass ${most} characters, even as a draft.`,
      );
    }
    setTyped({ whole, parts: next });
    onChangeText(whole);
  }

  return (
    <>
      {parts.length > 1 && (
        <View style={layout.spread}>
          <IconButton
            repeats
            label="Previous part"
            icon="chevron-left"
            disabled={index === 0}
            onPress={() => setWanted(index - 1)}
          />
          <Text kind="meta" aria-live="polite">{`Part ${index + 1} of ${parts.length}`}</Text>
          <IconButton
            repeats
            label="Next part"
            icon="chevron-right"
            disabled={index === parts.length - 1}
            onPress={() => setWanted(index + 1)}
          />
        </View>
      )}
      <Input {...input} multiline label="Notes" value={parts[index]} onChangeText={change} />
    </>
  );
}
