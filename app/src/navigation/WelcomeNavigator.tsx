import type { ReactElement } from 'react';
import { SignInScreen } from '../screens/SignInScreen';
import { Navigation, Stack } from './Navigation';
import { LazyRestaurant } from './lazyRestaurant';
import { SCREENS, usePreload } from './screens';

/** The screens before a restaurant: signing in, and then creating or joining one. */
export const WelcomeNavigator = ({ signedIn }: { signedIn: boolean }): ReactElement => {
  usePreload(LazyRestaurant);
  return (
    <Navigation first={signedIn ? 'CreateRestaurant' : 'SignIn'}>
      {signedIn ? (
        <Stack.Screen name="CreateRestaurant" component={SCREENS.CreateRestaurant} />
      ) : (
        <>
          <Stack.Screen name="SignIn" component={SignInScreen} />
          <Stack.Screen name="SignUp" component={SCREENS.SignUp} />
        </>
      )}
      <Stack.Screen name="Join" component={SCREENS.Join} />
    </Navigation>
  );
};
