/** Closes the pages over the tabs and shows My Tours, on `tab` if one is given. */
export const showMyTours = (navigation, tab) => navigation.popTo("Tabs", { screen: "MyTours", params: { tab } });
