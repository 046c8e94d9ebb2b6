import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { BrowseDetailScreen } from '../screens/drugs/BrowseDetailScreen';
import { DrugDetailScreen } from '../screens/drugs/DrugDetailScreen';
import { SameSubstancesScreen } from '../screens/drugs/SameSubstancesScreen';
import { EditorHomeScreen } from '../screens/editor/EditorHomeScreen';
import { RecordFormScreen } from '../screens/editor/RecordFormScreen';
import { RecordHistoryScreen } from '../screens/editor/RecordHistoryScreen';
import { RecordListScreen } from '../screens/editor/RecordListScreen';
import { RecordReferrersScreen } from '../screens/editor/RecordReferrersScreen';
import { CheckItemPickerScreen } from '../screens/interactions/CheckItemPickerScreen';
import { CheckResultScreen } from '../screens/interactions/CheckResultScreen';
import { RecordedInteractionsScreen } from '../screens/interactions/RecordedInteractionsScreen';
import { NewsDetailScreen } from '../screens/news/NewsDetailScreen';
import { NewsWebPageScreen } from '../screens/news/NewsWebPageScreen';
import type { RootRoutes } from '../shared/navigation/routes';
import { useColors } from '../shared/theme/ColorsContext';
import { SheetProvider } from '../shared/ui/SheetProvider';
import { EditorGate } from '../widgets/editor/EditorGate';
import { BackgroundTasks } from './BackgroundTasks';
import type { RootLinking } from './deepLinks';
import { SignInNavigator } from './SignInNavigator';
import { TabNavigator } from './TabNavigator';

const Stack = createNativeStackNavigator<RootRoutes>();

export const RootNavigator = ({ linking }: { linking: RootLinking }): ReactElement => {
  const colors = useColors();
  return (
    <NavigationContainer
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background: colors.page } }}
      linking={linking}
      documentTitle={{ enabled: false }}
    >
      <SheetProvider>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="Tabs" component={TabNavigator} />
          <Stack.Screen name="DrugDetail" component={DrugDetailScreen} />
          <Stack.Screen name="SameSubstances" component={SameSubstancesScreen} />
          <Stack.Screen name="RecordedInteractions" component={RecordedInteractionsScreen} />
          <Stack.Screen name="BrowseDetail" component={BrowseDetailScreen} />
          <Stack.Screen name="CheckItemPicker" component={CheckItemPickerScreen} />
          <Stack.Screen name="CheckResult" component={CheckResultScreen} />
          <Stack.Screen name="NewsDetail" component={NewsDetailScreen} />
          <Stack.Screen name="NewsWebPage" component={NewsWebPageScreen} />

          <Stack.Group screenLayout={({ children }) => <EditorGate>{children}</EditorGate>}>
            <Stack.Screen name="EditorHome" component={EditorHomeScreen} />
            <Stack.Screen name="RecordList" component={RecordListScreen} />
            <Stack.Screen name="RecordForm" component={RecordFormScreen} />
            <Stack.Screen name="RecordHistory" component={RecordHistoryScreen} />
            <Stack.Screen name="RecordReferrers" component={RecordReferrersScreen} />
          </Stack.Group>

          <Stack.Screen name="SignIn" component={SignInNavigator} />
        </Stack.Navigator>
        <BackgroundTasks />
      </SheetProvider>
    </NavigationContainer>
  );
};
