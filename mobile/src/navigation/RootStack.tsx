import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { memo } from 'react';
import { useReducedMotion } from 'react-native-reanimated';
import { ScreenBoundary } from '../components/crash/ScreenBoundary';
import { AboutScreen } from '../screens/AboutScreen';
import { BlockedPeopleScreen } from '../screens/BlockedPeopleScreen';
import { CodeScreen } from '../screens/CodeScreen';
import { ComposeScreen } from '../screens/ComposeScreen';
import { CountryScreen } from '../screens/CountryScreen';
import { DrawAreaScreen } from '../screens/DrawAreaScreen';
import { DropPinScreen } from '../screens/DropPinScreen';
import { EditAnswerScreen } from '../screens/EditAnswerScreen';
import { EditPostScreen } from '../screens/EditPostScreen';
import { FollowedPlacesScreen } from '../screens/FollowedPlacesScreen';
import { LanguageScreen } from '../screens/LanguageScreen';
import { MapListScreen } from '../screens/MapListScreen';
import { MyAnswersScreen } from '../screens/MyAnswersScreen';
import { NearbyQuestionsScreen } from '../screens/NearbyQuestionsScreen';
import { PhotoViewerScreen } from '../screens/PhotoViewerScreen';
import { PlacePickerScreen } from '../screens/PlacePickerScreen';
import { PlaceScreen } from '../screens/PlaceScreen';
import { PlaceSearchScreen } from '../screens/PlaceSearchScreen';
import { PostDetailScreen } from '../screens/PostDetailScreen';
import { PreferencesScreen } from '../screens/PreferencesScreen';
import { SignInScreen } from '../screens/SignInScreen';
import { WelcomeScreen } from '../screens/WelcomeScreen';
import { HomeTabs } from './HomeTabs';
import type { Routes } from './routes';

const Stack = createNativeStackNavigator<Routes>();

/** The signed-in screens that slide up over the rest. */
export const MODAL_SCREENS = [
  'PlaceSearch',
  'Compose',
  'PlacePicker',
  'DropPin',
  'DrawArea',
  'PhotoViewer',
];

const FIRST_SCREENS = ['SignIn', 'Welcome', 'Tabs'];

function frameKindOf(screen: string) {
  if (FIRST_SCREENS.includes(screen)) return 'first';
  return MODAL_SCREENS.includes(screen) ? 'modal' : 'pushed';
}

export type Stage = 'signedOut' | 'newAccount' | 'ready';

export const RootStack = memo(function RootStack({ stage }: { stage: Stage }) {
  const still = useReducedMotion();
  const modal = {
    presentation: 'fullScreenModal',
    animation: still ? 'none' : 'slide_from_bottom',
  } as const;
  return (
    <Stack.Navigator
      screenOptions={{ headerShown: false, animation: still ? 'none' : 'default' }}
      screenLayout={({ route, children }) => (
        <ScreenBoundary kind={frameKindOf(route.name)}>{children}</ScreenBoundary>
      )}
    >
      {stage === 'signedOut' && (
        <>
          <Stack.Screen name="SignIn" component={SignInScreen} />
          <Stack.Screen name="Code" component={CodeScreen} />
          <Stack.Screen name="Country" component={CountryScreen} options={modal} />
        </>
      )}
      {stage === 'newAccount' && <Stack.Screen name="Welcome" component={WelcomeScreen} />}
      {stage === 'ready' && (
        <>
          <Stack.Screen name="Tabs" component={HomeTabs} />
          <Stack.Screen
            name="PostDetail"
            component={PostDetailScreen}
            getId={({ params }) => params.postId}
          />
          <Stack.Screen name="EditPost" component={EditPostScreen} />
          <Stack.Screen name="EditAnswer" component={EditAnswerScreen} />
          <Stack.Screen
            name="Place"
            component={PlaceScreen}
            getId={({ params }) => params.placeId}
          />
          <Stack.Screen name="MapList" component={MapListScreen} />
          <Stack.Screen name="MyAnswers" component={MyAnswersScreen} />
          <Stack.Screen name="NearbyQuestions" component={NearbyQuestionsScreen} />
          <Stack.Screen name="FollowedPlaces" component={FollowedPlacesScreen} />
          <Stack.Screen name="Preferences" component={PreferencesScreen} />
          <Stack.Screen name="BlockedPeople" component={BlockedPeopleScreen} />
          <Stack.Group screenOptions={modal}>
            <Stack.Screen name="PlaceSearch" component={PlaceSearchScreen} />
            <Stack.Screen name="Compose" component={ComposeScreen} />
            <Stack.Screen name="PlacePicker" component={PlacePickerScreen} />
            <Stack.Screen name="DropPin" component={DropPinScreen} />
            <Stack.Screen name="DrawArea" component={DrawAreaScreen} />
            <Stack.Screen name="PhotoViewer" component={PhotoViewerScreen} />
          </Stack.Group>
        </>
      )}
      <Stack.Group navigationKey={stage}>
        <Stack.Screen name="Language" component={LanguageScreen} />
        <Stack.Screen name="About" component={AboutScreen} />
      </Stack.Group>
    </Stack.Navigator>
  );
});
