// The first script of the built page. The map's tiles weigh more than the code that shows them, so a first visit
// gets them before it. scripts/buildWeb.js defines `APP_FILES`, the addresses of what the app needs to start.
/* global APP_FILES */
import { showFirstMap } from "./firstMap";

const append = (tag, attributes) => document.head.append(Object.assign(document.createElement(tag), attributes));

const loadApp = () => {
  const { script, imports, font } = APP_FILES;
  append("script", { type: "module", src: script });
  imports.forEach(href => append("link", { rel: "modulepreload", href }));
  append("link", { rel: "preload", as: "font", href: font, crossOrigin: "" });
  append("link", { rel: "preload", as: "fetch", href: "/api/map", crossOrigin: "" });
};

const start = async () => {
  // Anyone else opens on another screen or view, or has the app at hand already.
  const isFirstVisit = location.href === `${location.origin}/` && localStorage.length === 0;
  if (isFirstVisit) await showFirstMap(document.getElementById("splash"));
};

// The app itself says what is wrong with the server.
start().then(loadApp, loadApp);
