/** Screen names and their parameters. They sit this low so that any layer can link to a screen. */
export type TabRoutes = { Dashboard: undefined; Trips: undefined; Settings: undefined };

export type StackRoutes = {
  Onboarding: undefined;
  Tabs: { screen: keyof TabRoutes } | undefined;
  Navigation: undefined;
  EnginePicker: undefined;
  ThemePicker: undefined;
  TripDetail: { tripId: string };
  GamepadSetup: undefined;
  ObdSetup: undefined;
  MapRegions: undefined;
  Shop: undefined;
};
