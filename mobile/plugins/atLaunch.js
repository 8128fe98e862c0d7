const { withAppDelegate } = require("expo/config-plugins");

const LAUNCH = /didFinishLaunchingWithOptions launchOptions:[^{]*\{\n/;

/** A config plugin that has the iOS app run some Swift first thing at launch. */
const atLaunch = swift => config =>
  withAppDelegate(config, modConfig => {
    const source = modConfig.modResults.contents;
    if (!LAUNCH.test(source)) throw new Error("AppDelegate.swift has no launch method to add to.");
    if (!source.includes(swift)) modConfig.modResults.contents = source.replace(LAUNCH, head => head + swift);
    return modConfig;
  });

module.exports = atLaunch;
