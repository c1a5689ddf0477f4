import { router } from 'expo-router';
import HardDrive from 'lucide-react-native/icons/hard-drive';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { CloudSettings } from '@/components/sharing/CloudSettings';
import { Button } from '@/components/ui/button';
import { About } from './About';
import { ClickVolume } from './ClickVolume';
import { DisplayName } from './DisplayName';
import { Section } from './Section';

export function SettingsScreen() {
  return (
    <Screen isTab title="Settings">
      <ScrollBody>
        <Section title="On this device">
          <DisplayName />
          <ClickVolume />
          <Button
            variant="outline"
            icon={HardDrive}
            label="Storage"
            onPress={() => router.navigate('/settings/storage')}
          />
        </Section>
        <Section title="Cloud">
          <CloudSettings />
        </Section>
        <About />
      </ScrollBody>
    </Screen>
  );
}
