import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useState } from 'react';

import { ImportScreen } from '../screens/catalogues/ImportScreen.js';
import { OwnCatalogueScreen } from '../screens/catalogues/OwnCatalogueScreen.js';
import { StatePickerScreen } from '../screens/catalogues/StatePickerScreen.js';
import { ExamIntroScreen } from '../screens/exam/ExamIntroScreen.js';
import { ExamResultScreen } from '../screens/exam/ExamResultScreen.js';
import { ExamScreen } from '../screens/exam/ExamScreen.js';
import { GoalScreen } from '../screens/home/GoalScreen.js';
import { PracticeSetupScreen } from '../screens/practice/PracticeSetupScreen.js';
import { QuestionScreen } from '../screens/practice/QuestionScreen.js';
import { QuestionDetailScreen } from '../screens/search/QuestionDetailScreen.js';
import { SettingsScreen } from '../screens/settings/SettingsScreen.js';
import { useActions, useAppState } from '../state/hooks.js';
import { colors } from '../styles/colors.js';
import { Tabs } from './Tabs.js';

const Stack = createNativeStackNavigator();

const THEME = {
  ...DefaultTheme,
  colors: { ...DefaultTheme.colors, background: colors.background },
};

// With Metro's inline requires, a screen's code is only run when it is first opened.
const STUDY_SCREENS = {
  Tabs: () => Tabs,
  Goal: () => GoalScreen,
  PracticeSetup: () => PracticeSetupScreen,
  Question: () => QuestionScreen,
  QuestionDetail: () => QuestionDetailScreen,
  ExamIntro: () => ExamIntroScreen,
  Exam: () => ExamScreen,
  ExamResult: () => ExamResultScreen,
  Settings: () => SettingsScreen,
};
const SHELF_SCREENS = {
  StatePicker: () => StatePickerScreen,
  Import: () => ImportScreen,
  OwnCatalogue: () => OwnCatalogueScreen,
};

/** Opens the screen that an action asked for, such as the result of an exam that has expired. */
function useRequestedScreen(navigation, ready) {
  const { clearRequestedScreen } = useActions();
  const request = useAppState((state) => state.requestedScreen);
  useEffect(() => {
    if (!request || !ready) return;
    const { name, params } = request;
    if (name.startsWith('Exam')) {
      // Back from an exam or its result leads to the tabs, never into the intro or a finished exam.
      const [tabs] = navigation.getRootState().routes;
      navigation.reset({ index: 1, routes: [tabs, { name, params }] });
    } else {
      navigation.navigate(name, params, { pop: true });
    }
    clearRequestedScreen();
  }, [request, ready, navigation, clearRequestedScreen]);
}

function Navigator({ hasStudy }) {
  const { tick } = useActions();
  const navigation = useNavigationContainerRef();
  const [ready, setReady] = useState(false);
  useRequestedScreen(navigation, ready);

  const screens = { ...(hasStudy && STUDY_SCREENS), ...SHELF_SCREENS };
  return (
    <NavigationContainer
      ref={navigation}
      theme={THEME}
      documentTitle={{ enabled: false }}
      onReady={() => setReady(true)}
      onStateChange={tick}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {Object.entries(screens).map(([name, getComponent]) => (
          <Stack.Screen key={name} name={name} getComponent={getComponent} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}

/** Starts afresh with each catalogue and version, so that no screen outlives its questions. */
export function RootStack() {
  const catalogueKey = useAppState(
    ({ study }) => study && `${study.catalogue.stateId}/${study.catalogue.revision}`,
  );
  return <Navigator key={catalogueKey} hasStudy={catalogueKey !== null} />;
}
