import { preventAutoHideAsync } from 'expo-splash-screen';
import type { ReactNode } from 'react';
import { createDevicePlatform } from './src/infrastructure/devicePlatform';
import { scheduleListsOnTimers } from './src/infrastructure/scheduleLists';
import { AppRoot } from './src/routes/AppRoot';
import { createCore } from './src/services/core';

void preventAutoHideAsync();
scheduleListsOnTimers();

const core = createCore(createDevicePlatform());

export default function App(): ReactNode {
  return <AppRoot core={core} />;
}
