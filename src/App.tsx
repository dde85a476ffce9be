import AntDesign from '@expo/vector-icons/AntDesign';
import { RobotoMono_400Regular } from '@expo-google-fonts/roboto-mono/400Regular';
import {
  NavigationContainer,
  type NavigationState,
  type ParamListBase,
  type RouteProp,
} from '@react-navigation/native';
import { useFonts } from 'expo-font';
import { type ReactElement, useEffect } from 'react';
import { useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardAvoidingView, KeyboardProvider } from 'react-native-keyboard-controller';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { About } from './About';
import { BundleContents } from './BundleContents';
import { device } from './device';
import { DexClass } from './DexClass';
import { DexDetails } from './DexDetails';
import { DexDuplicates } from './DexDuplicates';
import { DexFiles } from './DexFiles';
import { DexLibraries } from './DexLibraries';
import { DexLibrary } from './DexLibrary';
import { DexPackages } from './DexPackages';
import { DexSearch } from './DexSearch';
import { DexStrings } from './DexStrings';
import { Extract } from './Extract';
import { FileBrowser } from './FileBrowser';
import { InstallsOn } from './InstallsOn';
import { Manifest } from './Manifest';
import { ManifestComponent } from './ManifestComponent';
import { NativeLibraries } from './NativeLibraries';
import { Overview } from './Overview';
import { releaseLeftPackages, shelf } from './Packages';
import { Permissions } from './Permissions';
import { AboveExtractBar } from './pieces/ExtractBar';
import { OpeningDialogs } from './pieces/OpeningDialogs';
import { PackageScope } from './pieces/PackageScreen';
import { navigator, packageIdOf, Stack } from './Routes';
import { Signers } from './Signers';
import { Tabs } from './Tabs';
import { MONOSPACE, navigationThemeFor, themeFor } from './Theme';
import { NoticeBar, showNotice } from './ui/Notices';
import { ScreenBoundary } from './ui/ScreenBoundary';
import { forgetTappedControl } from './ui/Taps';
import { Warnings } from './Warnings';

// Both are loaded at the start, so that no screen waits for one later.
const FONTS = { [MONOSPACE]: RobotoMono_400Regular, ...AntDesign.font };

function screenLayout({ route, children }: { route: RouteProp<ParamListBase>; children: ReactElement }) {
  const packageId = packageIdOf(route);
  return (
    <ScreenBoundary onBack={route.name === 'Tabs' ? undefined : () => navigator.goBack()}>
      {packageId ? <PackageScope packageId={packageId}>{children}</PackageScope> : children}
    </ScreenBoundary>
  );
}

function onNavigated(state: NavigationState | undefined): void {
  forgetTappedControl();
  releaseLeftPackages(state);
}

function tidyUp(): void {
  void device.removeUnfinished?.().then((file) => {
    if (!file) return;
    const text = `An extraction was interrupted. This incomplete file ${file.isRemoved ? 'was' : 'could not be'} removed:`;
    showNotice(text, { detail: file.name, action: { label: 'OK', onPress() {} } });
  });
  try {
    shelf.removeStale(Date.now());
  } catch {
    showNotice('Old files could not be removed from the cache');
  }
}

export function App() {
  const theme = themeFor(useColorScheme() === 'dark' ? 'dark' : 'light');
  const [fontsLoaded, fontError] = useFonts(FONTS);
  useEffect(tidyUp, []);
  if (!fontsLoaded && !fontError) return null;

  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <SafeAreaProvider>
          <PaperProvider theme={theme}>
            {/* The app is edge to edge, so Android resizes nothing for the keyboard. */}
            <KeyboardAvoidingView behavior="padding" style={{ flex: 1, backgroundColor: theme.colors.background }}>
              <AboveExtractBar>
                <NavigationContainer
                  ref={navigator}
                  theme={navigationThemeFor(theme)}
                  documentTitle={{ enabled: false }}
                  onStateChange={onNavigated}
                >
                  <Stack.Navigator screenOptions={{ headerShown: false }} screenLayout={screenLayout}>
                    <Stack.Screen name="Tabs" getComponent={() => Tabs} />
                    <Stack.Screen name="About" getComponent={() => About} />
                    <Stack.Screen name="Overview" getComponent={() => Overview} />
                    <Stack.Screen name="Warnings" getComponent={() => Warnings} />
                    <Stack.Screen name="Permissions" getComponent={() => Permissions} />
                    <Stack.Screen name="InstallsOn" getComponent={() => InstallsOn} />
                    <Stack.Screen name="Signers" getComponent={() => Signers} />
                    <Stack.Screen name="Manifest" getComponent={() => Manifest} />
                    <Stack.Screen name="ManifestComponent" getComponent={() => ManifestComponent} />
                    <Stack.Screen name="NativeLibraries" getComponent={() => NativeLibraries} />
                    <Stack.Screen name="BundleContents" getComponent={() => BundleContents} />
                    <Stack.Screen name="DexFiles" getComponent={() => DexFiles} />
                    <Stack.Screen name="DexDetails" getComponent={() => DexDetails} />
                    <Stack.Screen name="DexPackages" getComponent={() => DexPackages} />
                    <Stack.Screen name="DexLibraries" getComponent={() => DexLibraries} />
                    <Stack.Screen name="DexLibrary" getComponent={() => DexLibrary} />
                    <Stack.Screen name="DexStrings" getComponent={() => DexStrings} />
                    <Stack.Screen name="DexDuplicates" getComponent={() => DexDuplicates} />
                    <Stack.Screen name="DexSearch" getComponent={() => DexSearch} />
                    <Stack.Screen name="DexClass" getComponent={() => DexClass} />
                    <Stack.Screen name="FileBrowser" getComponent={() => FileBrowser} />
                    <Stack.Group screenOptions={{ presentation: 'transparentModal', animation: 'fade' }}>
                      <Stack.Screen name="Extract" getComponent={() => Extract} />
                    </Stack.Group>
                  </Stack.Navigator>
                </NavigationContainer>
                <NoticeBar />
              </AboveExtractBar>
            </KeyboardAvoidingView>
            <OpeningDialogs />
          </PaperProvider>
        </SafeAreaProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
