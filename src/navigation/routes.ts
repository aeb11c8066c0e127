import type { NavigatorScreenParams } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';

export type MainTabParamList = {
  New: undefined;
  History: undefined;
  Settings: undefined;
};

export type RootStackParamList = {
  SignIn: undefined;
  CodeEntry: { email: string };
  Main: NavigatorScreenParams<MainTabParamList> | undefined;
  Summary: { summaryId: string };
  Paywall: undefined;
  Camera: undefined;
  Passkeys: undefined;
  Privacy: undefined;
  DefaultOptions: undefined;
};

export type RootScreenProps<Name extends keyof RootStackParamList> =
  StackScreenProps<RootStackParamList, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- React Navigation types useNavigation() through this namespace
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- declaration merging needs an interface
    interface RootParamList extends RootStackParamList {}
  }
}
