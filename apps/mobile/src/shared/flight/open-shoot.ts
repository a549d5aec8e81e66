import { router } from 'expo-router';
import { shootTab } from '@/db/shoot-tab';
import { saveOrToast } from '@/forms/save-or-toast';

/** From a build's screens to the Shoot tab, on that build. */
export async function openShoot(buildId: string): Promise<void> {
  if (await saveOrToast([shootTab.change({ buildId })])) router.dismissTo('/shoot');
}
