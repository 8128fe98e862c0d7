// Every screen but Map and Emergency, by its route's name.
export { default as AreaPicker } from "../components/offline-areas-ui/AreaPickerScreen";
export { default as Avalanche } from "../components/avalanche-ui/AvalancheScreen";
export { default as MyTours } from "../components/my-tours-ui/MyToursScreen";
export { default as Navigate } from "../components/navigate-ui/NavigateScreen";
export { default as Offline } from "../components/offline-areas-ui/OfflineAreasScreen";
export { default as Planner } from "../components/planner-ui/PlannerScreen";
export { default as Recorder } from "../components/recorder-ui/RecorderScreen";
export { default as RouteHere } from "../components/way-down-ui/RouteHereScreen";
export { default as Settings } from "../components/settings-ui/SettingsScreen";
export { default as SignIn } from "../components/account-ui/SignInScreen";
export { default as TourConflict } from "../components/my-tours-ui/ConflictScreen";
export { default as TourDetail } from "../components/tour-detail-ui/TourDetailScreen";
export { default as Tours } from "../components/tour-list-ui/TourListScreen";
export { default as TrackEditor } from "../components/track-editor-ui/TrackEditorScreen";
export { default as WayDown } from "../components/way-down-ui/WayDownScreen";
