import {
  NavigationContainer,
  StackActions,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useRef, useState } from 'react';
import { useSelector, useStore } from 'react-redux';
import { useColors } from '@/components/useColors';
import { firstRoutes } from '@/features/Lock/firstRoutes';
import { screensChanged } from '@/features/Lock/workSlice';
import { useLocale } from '@/features/Settings/useLocale';
import { SCREENS } from './screens';

const Stack = createNativeStackNavigator();

function Screens({ stack, ...container }) {
  const { direction } = useLocale();
  const screenOptions = { headerShown: false, contentStyle: { backgroundColor: useColors().ink } };
  return (
    <NavigationContainer direction={direction} documentTitle={{ enabled: false }} {...container}>
      <Stack.Navigator screenOptions={screenOptions}>
        {Object.entries(SCREENS[stack]).map(([name, screen]) => (
          <Stack.Screen key={name} name={name} component={screen} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}

function showConsent(navigation) {
  const names = navigation.getRootState().routes.map(({ name }) => name);
  if (names.includes('Consent')) navigation.dispatch(StackActions.popTo('Consent'));
  else if (names.at(-1) === 'Scanner') navigation.dispatch(StackActions.replace('Consent'));
  else navigation.navigate('Consent');
}

function OpenWallet() {
  const navigation = useNavigationContainerRef();
  const store = useStore();
  const [initialState] = useState(() => ({ routes: firstRoutes(store.getState()) }));
  const link = useSelector((state) => state.consent.link);
  const shown = useRef(link);
  useEffect(() => {
    if (link && link !== shown.current) showConsent(navigation);
    shown.current = link;
  }, [link, navigation]);

  function remember() {
    const routes = navigation.getRootState().routes.map(({ name, params }) => ({ name, params }));
    store.dispatch(screensChanged({ routes, linkId: shown.current?.id }));
  }

  return (
    <Screens
      stack="unlocked"
      ref={navigation}
      initialState={initialState}
      onReady={remember}
      onStateChange={remember}
    />
  );
}

function selectStack({ session: { status }, lock }) {
  if (status === 'starting') return lock.startFailed ? 'notStarted' : null;
  // Unlock prompts on arrival, which must wait until the holder is back.
  if (lock.lockedAway) return null;
  if (status !== 'unlocked') return status;
  if (lock.paused) return null;
  return lock.setupDue ? 'lockSetup' : status;
}

/** Each session status has a stack of its own, so that no screen outlives the lock. */
export default function Navigator() {
  const stack = useSelector(selectStack);
  if (stack === 'unlocked') return <OpenWallet />;
  return stack && <Screens key={stack} stack={stack} />;
}
