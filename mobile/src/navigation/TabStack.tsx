import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { memo, type ComponentType, type ReactElement } from "react";
import { View } from "react-native";
import { appScreens } from "./appScreens";
import { ScreenHeader } from "./ScreenHeader";

const Stack = createNativeStackNavigator();

/** Memoized, because React Navigation does not optimize a screen that has a render callback. */
export const TabStack = memo(function TabStack({ rootScreen }: { rootScreen: keyof typeof appScreens }): ReactElement {
  return (
    <View role="main" className="flex-1">
      <Stack.Navigator
        initialRouteName={rootScreen}
        screenOptions={{ title: "", header: (props) => <ScreenHeader {...props} /> }}
      >
        {Object.entries(appScreens).map(([name, component]) => (
          // Object.entries loses the pairing of each name with its params; AppParamList checks it at each navigate call.
          <Stack.Screen key={name} name={name} component={component as ComponentType} />
        ))}
      </Stack.Navigator>
    </View>
  );
});
