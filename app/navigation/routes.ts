import type { Candidate } from '@finfolio/contract';
import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

import type { Catch, JournalEntry } from '@/lib/domain/catch';
import type { City } from '@/lib/domain/city';
import type { DraftPhoto } from '@/lib/domain/photo';

export type TabParamList = {
  Journal: undefined;
  Dex: undefined;
  Scan: undefined;
  Map: undefined;
  Settings: undefined;
};

export type RootStackParamList = {
  Onboarding: undefined;
  Tabs: NavigatorScreenParams<TabParamList> | undefined;
  ScanCamera: undefined;
  Identifying: { photo: DraftPhoto };
  Result: {
    photo: DraftPhoto;
    suggestion: Candidate;
    alternatives: Candidate[];
  };
  NotFish: { photo: DraftPhoto };
  AddPhoto: undefined;
  AddCamera: undefined;
  AddCatch: { photo: DraftPhoto };
  CatchDetail: { catchId: string; isNewSpecies?: boolean };
  EditCatch: { record: Catch };
  SpeciesDetail: { speciesId: string };
  CityCatches: { city: City };
  Achievements: undefined;
  Poster: { entry: JournalEntry };
  Paywall: undefined;
  Rankings: undefined;
};

export type ScreenProps<Name extends keyof RootStackParamList> =
  NativeStackScreenProps<RootStackParamList, Name>;

// React Navigation's documented way to type `useNavigation`.
/* eslint-disable @typescript-eslint/no-namespace, @typescript-eslint/no-empty-object-type */
declare global {
  namespace ReactNavigation {
    interface RootParamList extends RootStackParamList {}
  }
}
