import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useDispatch, useSelector } from 'react-redux';

import {
  clearExpiredEmail,
  selectExpiredEmail,
  selectProfile,
} from '../features/session/sessionSlice';
import { CodeStepScreen } from '../screens/account/CodeStepScreen';
import { EmailStepScreen } from '../screens/account/EmailStepScreen';
import { PasswordStepScreen } from '../screens/account/PasswordStepScreen';
import { SignInScreen } from '../screens/account/SignInScreen';
import type { SignInRoutes } from '../shared/navigation/routes';
import { useAppNavigation } from '../shared/navigation/useAppNavigation';

const Stack = createNativeStackNavigator<SignInRoutes>();

/** Sign-in, sign-up and password reset. It closes as soon as a session starts. */
export const SignInNavigator = (): ReactElement => {
  const navigation = useAppNavigation();
  const dispatch = useDispatch();
  const email = useSelector(selectProfile)?.email;
  const expiredEmail = useSelector(selectExpiredEmail);

  const closeScreens = useEffectEvent(() => {
    // The screens underneath may hold the previous user's work.
    if (expiredEmail !== null && expiredEmail !== email) navigation.popToTop();
    else navigation.goBack();
  });

  useEffect(() => {
    if (email !== undefined) closeScreens();
  }, [email]);

  useEffect(
    () => navigation.addListener('beforeRemove', () => void dispatch(clearExpiredEmail())),
    [navigation, dispatch],
  );

  return (
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Credentials" component={SignInScreen} />
      <Stack.Screen name="EmailStep" component={EmailStepScreen} />
      <Stack.Screen name="CodeStep" component={CodeStepScreen} />
      <Stack.Screen name="PasswordStep" component={PasswordStepScreen} />
    </Stack.Navigator>
  );
};
