import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';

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

// From iOS 26 a swipe anywhere would leave an exam or a round. One from the edge still does.
const SCREEN_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };

// With Metro's inline requires, a screen's code is only run when it is first opened.
const SCREENS = {
  Tabs: () => Tabs,
  Goal: () => GoalScreen,
  PracticeSetup: () => PracticeSetupScreen,
  Question: () => QuestionScreen,
  QuestionDetail: () => QuestionDetailScreen,
  ExamIntro: () => ExamIntroScreen,
  Exam: () => ExamScreen,
  ExamResult: () => ExamResultScreen,
  Settings: () => SettingsScreen,
  StatePicker: () => StatePickerScreen,
  Import: () => ImportScreen,
  OwnCatalogue: () => OwnCatalogueScreen,
};

export function RootStack({ navigator: { ref, onReady } }) {
  const { tick } = useActions();
  const firstScreen = useAppState(({ study }) => (study ? 'Tabs' : 'StatePicker'));
  return (
    <NavigationContainer
      ref={ref}
      theme={THEME}
      documentTitle={{ enabled: false }}
      onReady={onReady}
      onStateChange={tick}
    >
      <Stack.Navigator initialRouteName={firstScreen} screenOptions={SCREEN_OPTIONS}>
        {Object.entries(SCREENS).map(([name, getComponent]) => (
          <Stack.Screen key={name} name={name} getComponent={getComponent} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
