import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type BrowseType = 'groups' | 'substances' | 'manufacturers';

export type RecordType = 'drugs' | BrowseType | 'interaction-pairs' | 'news';

/** A drug or substance in a check. name is a copy that outlives the record. */
export type CheckItem = { type: 'drug' | 'substance'; refId: string; name: string };

export type DrugsRoutes = {
  DrugsHome: undefined;
  CatalogSearch: undefined;
  BrowseList: { type: BrowseType };
};

export type CodePurpose = 'sign-up' | 'password-reset';

/** resendAt is in epoch milliseconds. */
export type SignInRoutes = {
  Credentials: undefined;
  EmailStep: { purpose: CodePurpose; email: string };
  CodeStep: { purpose: CodePurpose; email: string; resendAt: number };
  PasswordStep: { purpose: CodePurpose; email: string; code: string };
};

export type TabRoutes = {
  Drugs: NavigatorScreenParams<DrugsRoutes> | undefined;
  Interactions: undefined;
  Favorites: undefined;
  News: undefined;
  Profile: undefined;
};

/** The tabs, and the screens that open over any of them. */
export type RootRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  DrugDetail: { drugId: string };
  SameSubstances: { drugId: string };
  RecordedInteractions: { substanceIds: string[] };
  BrowseDetail: { type: BrowseType; id: string };
  CheckItemPicker: undefined;
  CheckResult: { items: CheckItem[] };
  NewsDetail: { newsId: string };
  NewsWebPage: { url: string };

  EditorHome: undefined;
  RecordList: { type: RecordType };
  /** id is that of a record or of an unsaved form. Without it the form is blank, or a copy. */
  RecordForm: { type: RecordType; id?: string; copiedId?: string };
  RecordHistory: { type: RecordType; id: string; name: string };
  RecordReferrers: { type: RecordType; id: string; name: string };

  SignIn: undefined;
};

type AllRoutes = RootRoutes & DrugsRoutes & SignInRoutes;

export type ScreenProps<Name extends keyof AllRoutes> = Pick<
  NativeStackScreenProps<AllRoutes, Name>,
  'route'
>;
