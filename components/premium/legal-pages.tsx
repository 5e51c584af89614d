import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { Sheet } from '@/components/ui/navigation/sheet';
import { layout } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';

import { renewalTerms } from './wording';

type Section = [heading: string, ...paragraphs: string[]];

const terms = (): Section[] => [
  [
    t`The app`,
    t`You may use this app on your own devices to plan trips and record spending. It is provided as it is. Check anything important, such as a departure time, against your booking, since the system can delay or drop a reminder.`,
  ],
  [
    t`Premium`,
    t`Premium is a weekly or yearly subscription, at the price shown before you subscribe.`,
    renewalTerms(),
    t`Refunds are handled by the store, under its terms.`,
  ],
  [
    t`When Premium ends`,
    t`Everything that you have entered stays readable and editable. Reminders stop, and adding beyond the free limits needs Premium again.`,
  ],
  [
    t`Your data`,
    t`What you enter is yours, and this phone holds the only copy. Nobody can recover it for you if the phone is lost or the app is removed, so save a backup from Settings.`,
  ],
];

const privacy = (): Section[] => [
  [
    t`Nothing is collected`,
    t`The app has no account, no server, no analytics and no advertising. Your trips, plans, expenses, notes, photos and attachments stay on this phone, and are left out of its cloud backups.`,
  ],
  [
    t`Photos and attachments`,
    t`The app reads only the photo or file that you pick, and opens the camera only when you take a photo to attach. It keeps a photo as a smaller copy, without location data. Screenshots, PDFs and wallet passes are kept as they are, and nothing in them is fetched.`,
  ],
  [
    t`Reminders`,
    t`Reminders are scheduled on the phone itself. They can show trip and plan titles on the lock screen.`,
  ],
  [
    t`Subscriptions`,
    t`The app asks your app store for prices and whether you subscribe. That is its only use of the network, and no trip data goes with it.`,
  ],
  [
    t`Backups`,
    t`A backup is one file, written only when you ask, to the place that you pick. It is not encrypted, so anyone who has it can read it.`,
  ],
  [
    t`Files and messages`,
    t`A file that you import is read on this phone. A calendar file, a list of expenses, a trip or a text leaves the app only when you ask: it is handed to the system, and goes to the place or the app that you pick. The app itself sends nothing anywhere, and removes the temporary copies that it made.`,
  ],
  [
    t`Deleting`,
    t`Delete all data, in Settings, erases everything that you have entered from this phone.`,
  ],
];

function LegalPage({ title, sections }: { title: string; sections: Section[] }): ReactElement {
  return (
    <Sheet readOnly title={title} left={<Button label={t`Close`} onPress={useGoBack()} />}>
      {sections.map(([heading, ...paragraphs]) => (
        <View key={heading} style={layout.lines}>
          <Heading kind="strong">{heading}</Heading>
          {paragraphs.map((text) => (
            <Text key={text}>{text}</Text>
          ))}
        </View>
      ))}
    </Sheet>
  );
}

export const TermsPage = (): ReactElement => (
  <LegalPage title={t`Terms of use`} sections={terms()} />
);
export const PrivacyPage = (): ReactElement => (
  <LegalPage title={t`Privacy policy`} sections={privacy()} />
);
