import { t } from '@lingui/core/macro';
import { useState, type ComponentProps, type ReactElement } from 'react';
import { View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { Input } from '@/components/ui/forms/field';
import { layout } from '@/components/ui/theme';
import { appLanguage } from '@/libs/language';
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
  const [number, total] = [index + 1, parts.length];

  function change(text: string): void {
    const next = parts.map((part, at) => (at === index ? text : part));
    const whole = next.join('');
    if (outgrowsDraft(value, whole)) {
      const most = MAX_NOTES_DRAFT.toLocaleString(appLanguage());
      return showToast(
        'error',
        t`That was not added`,
        t`Notes cannot pass ${most} characters, even as a draft.`,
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
            label={t`Previous part`}
            icon="chevron-left"
            disabled={index === 0}
            onPress={() => setWanted(index - 1)}
          />
          <Text kind="meta" aria-live="polite">{t`Part ${number} of ${total}`}</Text>
          <IconButton
            repeats
            label={t`Next part`}
            icon="chevron-right"
            disabled={index === parts.length - 1}
            onPress={() => setWanted(index + 1)}
          />
        </View>
      )}
      <Input {...input} multiline label={t`Notes`} value={parts[index]} onChangeText={change} />
    </>
  );
}
