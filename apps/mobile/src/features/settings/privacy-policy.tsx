import { Fragment, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SectionHeader } from '@/ui/section-header';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';

const SECTIONS = {
  'In short': ['Groundstamp does not keep your name, email or phone number. It has no adverts, analytics or trackers.'],
  'What the server keeps': [
    'Your handle, home club and Terrace choice, and when your passport was made.',
    'For each stamp: the ground, the match, the time, where you stood to about 100 metres, how far that was from the ground, and how accurate the fix was.',
    'A scrambled form of the random key that each of your phones made, and of your recovery code. Neither can be turned back into the original.',
  ],
  'Your position': [
    'It is read only while the app is open. Your exact position is sent only when you book in or stamp a ghost.',
    'Distances to grounds and matches are worked out on your phone. Drawing the map tells the server which area you are looking at, and that is not stored.',
    'The server counts how many were stamped at each match, and how many were too far away, so that a wrongly placed ground can be found. The counts hold nothing about you.',
  ],
  'What others see': [
    'The Terrace shows your handle, rank and totals, and nothing else. You can leave it in Settings.',
    'Whoever runs the server can read its database. They can list stamps too far apart to have been travelled between, hide a user from the Terrace and reset a handle.',
    'The server uses your internet address to slow down floods of requests, and does not store or log it.',
  ],
  'If you sign in': [
    'The server keeps which provider you used and the id that it gives you. For Apple it also keeps a token, used only to end the sign-in when you delete your account.',
    "Google's proof of sign-in can include your name and email. They are discarded. The provider will know that you use Groundstamp.",
  ],
  Deleting: [
    "Delete a stamp from your passport, or everything from Settings. It leaves the database at once, and the server's backups as they are replaced.",
    'You can export your stamps from your passport first.',
  ],
};

export function PrivacyPolicy(): ReactElement[] {
  return Object.entries(SECTIONS).map(([title, paragraphs]) => (
    <Fragment key={title}>
      <SectionHeader title={title} />
      <View style={styles.section}>
        {paragraphs.map((paragraph) => (
          <Text key={paragraph}>{paragraph}</Text>
        ))}
      </View>
    </Fragment>
  ));
}

const styles = StyleSheet.create({ section: { gap: space.md, padding: space.gutter } });
