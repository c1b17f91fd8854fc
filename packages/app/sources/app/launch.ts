import * as SplashScreen from "expo-splash-screen";

export const beginLaunch = (): void => void SplashScreen.preventAutoHideAsync();

/** Call it once the first screen has something to show. */
export const endLaunch = (): void => SplashScreen.hide();
