import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Section } from '@/components/Card';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import type { RouteProps } from '@/navigation/types';

const POLICY = {
  'What is collected':
    'Nothing. There is no account, advertising, tracking or crash reporting, and the developer receives nothing from this app.',
  'What is kept':
    'Your business details, clients, jobs, quotes, invoices, receipts with their photos and PDFs, and trips are kept on this phone until you delete them. Removing the app deletes them all, so make a backup first.',
  'Safety copies':
    'The app keeps a copy of your records from before an update until you next save a backup. It keeps damaged records that it sets aside until you remove the app. What you delete meanwhile stays in those copies.',
  'Camera and files':
    'The camera is used only when you photograph a receipt. The app sees only the photos and files that you choose, and reads them on this phone.',
  Location:
    'Your location is used only while you measure a trip, from Start to Stop, even with the screen locked. The distance is kept, and never the route. Android asks to show notifications only so that you can see that it is measuring.',
  'What leaves this phone':
    'Only what you send or save elsewhere yourself, and whatever your phone’s own backup or transfer takes. Android’s cloud backup leaves out receipt photos and PDFs, and its transfer to a new phone takes them. Call, Message and Directions pass the number or address to your phone’s own apps.',
  'Looking after it':
    'Your records are protected by your phone’s own lock. Backups and exports are not encrypted, and hold your clients’ addresses and your bank details, so keep them somewhere private.',
};

export function PrivacyScreen({ navigation }: RouteProps<'Privacy'>): ReactElement {
  return (
    <Screen title="Privacy policy">
      {Object.entries(POLICY).map(([title, text]) => (
        <Section key={title} title={title}>
          <Text>{text}</Text>
        </Section>
      ))}
      <Button look="outlined" label="Make a backup" onPress={() => navigation.navigate('Backup')} />
    </Screen>
  );
}
