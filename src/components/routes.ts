import type { Receiver } from "@/core/network/discovery";

/** A type rather than an interface, as React Navigation needs an index type. */
export type Routes = {
  Tracking: undefined;
  Destinations: { readonly saved: { readonly id: string } } | undefined;
  /** Without an id, the form adds a destination. */
  DestinationForm: { readonly id: string } | undefined;
  ReceiverFormat: Receiver;
  Settings: undefined;
  Monitor: undefined;
  DeviceCheck: undefined;
  Markers: undefined;
  About: undefined;
  Notices: undefined;
  Notice: { readonly index: number };
};

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- the library's way to type useNavigation()
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends Routes {}
  }
}
