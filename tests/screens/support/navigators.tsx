import {
  createNavigatorFactory,
  StackRouter,
  TabRouter,
  useNavigationBuilder,
} from "@react-navigation/core";

/** As on a phone, a covered screen stays mounted. */
const navigatorOn = (router) =>
  createNavigatorFactory(function Navigator({ tabBar, ...options }) {
    const { state, descriptors, navigation, NavigationContent } = useNavigationBuilder(
      router,
      options,
    );
    return (
      <NavigationContent>
        {state.routes.map(({ key }, index) => (
          <div key={key} hidden={index !== state.index}>
            {descriptors[key].render()}
          </div>
        ))}
        {tabBar?.({ state, navigation, insets: {} })}
      </NavigationContent>
    );
  });

export const createStack = navigatorOn(StackRouter);
export const createTabs = navigatorOn(TabRouter);
