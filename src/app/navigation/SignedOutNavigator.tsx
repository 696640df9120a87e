import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { ForgotPasswordScreen } from '../../features/auth/screens/ForgotPasswordScreen';
import { SignInScreen } from '../../features/auth/screens/SignInScreen';
import type { SignedOutParamList } from '../../shared/navigation/routes';
import { useNavigationTheme } from './useNavigationTheme';

const Stack = createNativeStackNavigator<SignedOutParamList>();

export function SignedOutNavigator(): ReactElement {
  return (
    <NavigationContainer theme={useNavigationTheme()}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Screen name="SignIn" component={SignInScreen} />
        <Stack.Screen
          name="ForgotPassword"
          getComponent={() => ForgotPasswordScreen}
        />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
