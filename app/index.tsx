import { Redirect } from 'expo-router';
import type { ReactElement } from 'react';

import { stepAtLaunch } from '@/components/setup/steps';
import { currentSnapshot } from '@/stores/tracking';

export default function Launch(): ReactElement {
  return <Redirect href={`/${stepAtLaunch(currentSnapshot()) ?? 'dashboard'}`} />;
}
