/** The address of each screen, on the web and under the app's own scheme. */
export const linking = {
  prefixes: ["alpinetours://"],
  config: {
    // A link straight to a tour still has the tabs to go back to.
    initialRouteName: "Tabs",
    screens: {
      Tabs: {
        screens: {
          Map: { path: "", parse: { lon: Number, lat: Number, zoom: Number } },
          Tours: "tours",
          MyTours: "my-tours",
          Offline: "offline",
          Avalanche: "avalanche",
        },
      },
      TourDetail: "tours/:id",
      TourConflict: "tours/:id/conflict",
      Navigate: "tours/:id/navigate",
      Planner: "plan",
      TrackEditor: "tours/:id/edit",
      AreaPicker: "offline/new",
      Recorder: "record",
      Emergency: "sos",
      WayDown: "way-down",
      RouteHere: { path: "route-here", parse: { lon: Number, lat: Number } },
      Settings: "settings",
      SignIn: "sign-in",
    },
  },
};
