import Constants from 'expo-constants';
import { router } from 'expo-router';
import Scale from 'lucide-react-native/icons/scale';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import { Section } from './Section';
// Not from Constants, whose web copy outlives an update in Metro's cache.
import { version } from '@/package.json';

const PRIVACY = [
  'Nothing leaves this device until the owner shares a piece, and then it goes only to the server that your family or studio runs. Only the people invited to that piece can open it in the app.',
  'Analysis never leaves the device: finding the beat, lining up runs and taking pictures all happen here.',
  'Everything but sharing works with no account. There are no ads, no tracking and no analytics.',
  'If you back up your iPhone, that backup includes your pieces.',
];

export function About() {
  return (
    <>
      <Section title="Privacy">
        {PRIVACY.map((paragraph) => (
          <Text key={paragraph}>{paragraph}</Text>
        ))}
      </Section>
      <Section title="About">
        <Text>
          The app lines each filmed run up with its song and lays out a picture for every 1, 5, hit and stop.
          It measures sound and extracts pictures; it does not judge dancing.
        </Text>
        <Text variant="muted">
          {Constants.expoConfig?.name}, version {version}
        </Text>
        <Button
          variant="outline"
          icon={Scale}
          label="Third-party licences"
          onPress={() => router.navigate('/settings/licences')}
        />
      </Section>
    </>
  );
}
