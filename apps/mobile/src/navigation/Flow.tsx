import {DefaultTheme, NavigationContainer} from '@react-navigation/native';
import {createNativeStackNavigator} from '@react-navigation/native-stack';
import type {ComponentProps} from 'react';
import {SheetHost, useBlockSecondTap} from '@/components/core';
import {useTheme} from '@/theme';
import type {Routes} from './routes';

export const Stack = createNativeStackNavigator<Routes>();

type RootStack = typeof Stack;

declare module '@react-navigation/core' {
  // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- this types useNavigation
  interface RootNavigator extends RootStack {}
}

type FlowProps = Pick<
  ComponentProps<typeof NavigationContainer>,
  'children' | 'initialState' | 'onStateChange'
>;

/** A stack with a history of its own, so that Back never leads into the flow before it. */
export function Flow({children, ...container}: FlowProps) {
  const {colors, scheme} = useTheme();
  const blockSecondTap = useBlockSecondTap();
  const theme = {
    ...DefaultTheme,
    dark: scheme === 'dark',
    colors: {...DefaultTheme.colors, background: colors.washMiddle},
  };

  return (
    <NavigationContainer theme={theme} {...container}>
      <SheetHost>
        <Stack.Navigator
          screenOptions={{headerShown: false}}
          screenListeners={{focus: blockSecondTap}}>
          {children}
        </Stack.Navigator>
      </SheetHost>
    </NavigationContainer>
  );
}
