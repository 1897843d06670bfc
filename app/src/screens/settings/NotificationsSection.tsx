/** Push on or off for this device, what stands in its way, and a test. */
import type { ReactElement } from 'react';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { toast } from '@/components/dialogs';
import { SwitchRow } from '@/components/SwitchRow';
import { Text } from '@/components/Text';
import { usePush } from '@/notices/usePush';
import { SettingsSection } from './SettingsSection';

function Obstacle(): ReactElement | null {
  const { enabled, permission, turnOn, openSettings } = usePush();
  const off = { inset: true, icon: 'notifications-off-outline', message: 'Notifications off' } as const;
  if (permission === 'unsupported')
    return (
      <Banner
        {...off}
        detail="This browser cannot show them here. They need an https:// address and, on an iPhone, the app on the Home Screen."
      />
    );
  if (permission === 'denied')
    return openSettings ? (
      <Banner
        {...off}
        detail="Allow them in this phone’s settings."
        action={{ label: 'Open settings', onPress: () => void openSettings() }}
      />
    ) : (
      <Banner
        {...off}
        detail="This browser blocks them. Open the site’s settings from the icon beside the address, and allow Notifications."
      />
    );
  if (permission === 'unasked' && enabled)
    return (
      <Banner
        {...off}
        detail="This device has not allowed them yet."
        action={{ label: 'Allow', onPress: () => void turnOn() }}
      />
    );
  return null;
}

export function NotificationsSection(): ReactElement {
  const { enabled, permission, turnOn, turnOff, sendTest } = usePush();
  const test = (): Promise<void> =>
    sendTest().then(
      () => toast('Sent. If nothing shows, check Do Not Disturb.'),
      () => toast('This device could not show it. Check its notification settings.', { mood: 'error' }),
    );
  return (
    <SettingsSection title="Notifications">
      <SwitchRow
        label="Push notifications"
        description="On this device, when a customer needs you."
        value={enabled}
        onChange={(on) => (on ? void turnOn() : turnOff())}
      />
      <Obstacle />
      {enabled && permission === 'granted' && (
        <>
          <Button kind="secondary" label="Send a test notification" onPress={() => void test()} />
          <Text variant="small" tone="secondary">
            Notifications come while the app is running, and a phone soon pauses an app in the background. For
            those times, your server can mail you about customers who wait unread.
          </Text>
        </>
      )}
    </SettingsSection>
  );
}
