import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { enableScreens } from 'react-native-screens';
import { refreshUser } from '../context/session';
import { OrganizationGate } from '../screens/dispatcher/queries/organization';
import { createQueryClient } from '../services/queryClient';
import { AppContainer } from './AppContainer';
import { ADDRESSES } from './office/addresses';
import { OfficeTabs } from './office/OfficeTabs';

// Off by default in a browser, where the Tab key would then wander into the tabs behind.
if (Platform.OS === 'web') enableScreens();

export default function OfficeApp() {
  // A 403 may mean that an admin changed this user's role.
  const [queryClient] = useState(() => createQueryClient({ onForbidden: refreshUser }));
  useEffect(() => () => queryClient.clear(), [queryClient]);

  return (
    <GestureHandlerRootView>
      <QueryClientProvider client={queryClient}>
        <OrganizationGate>
          <AppContainer addresses={ADDRESSES}>
            <OfficeTabs />
          </AppContainer>
        </OrganizationGate>
      </QueryClientProvider>
    </GestureHandlerRootView>
  );
}
