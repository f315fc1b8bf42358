import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = {
  Services: undefined;
  /** Opens on that job, with its technician. `booked` lets go of the place that was found. */
  Map: { jobId?: string; booked?: boolean } | undefined;
  Jobs: undefined;
  MyDay: { day?: string } | undefined;
  Account: undefined;
};

export type StackRoutes = {
  SignIn: undefined;
  CreateShop: undefined;
  ResetPassword: undefined;
  /** `server` comes from an invite's link. */
  Join: { code?: string; server?: string } | undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Staff: undefined;
  Member: { id: string };
  ShopDetails: undefined;
  Templates: undefined;
  SlipTerms: undefined;
  Subscription: undefined;
  ChangePassword: undefined;
  DeleteAccount: undefined;
  RegisterDevice: undefined;
  /** `registered` offers to print the slip. */
  Ticket: { id: string; registered?: boolean };
  EditTicket: { id: string };
  Slip: { id: string };
  Track: { trackingNo?: string } | undefined;
  Job: { id: string };
  /** Edits the job `id`. The rest is for a new one, whose own screen follows unless `afterSave` is set. */
  JobForm:
    | (Partial<Record<'id' | 'ticketId' | 'assigneeId' | 'day' | 'address', string>> & {
        lat?: number;
        lng?: number;
        approximate?: boolean;
        afterSave?: 'map';
      })
    | undefined;
  /**
   * Opens on the day that holds the moment `at`, or on `day`, or else on the latest day worked.
   * With `from` and `to`, it leads through that period's flagged days.
   */
  Trail: { staffId: string } & Partial<
    Record<'displayName' | 'day' | 'at' | 'from' | 'to', string>
  >;
  Timesheet: { day?: string; unit?: 'week' | 'month' } | undefined;
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

// Gives `useNavigation` its types.
declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
