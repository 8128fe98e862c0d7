// iOS backs up an app's documents, and purges its caches. So the tiles are documents, in a folder that the app
// marks at each launch as not to be backed up. expo-file-system has no call for that.
const atLaunch = require("./atLaunch");

module.exports =
  atLaunch(`    var offlineFolder = FileManager.default.urls(for: .documentDirectory, in: .userDomainMask)[0]
      .appendingPathComponent("offline", isDirectory: true)
    try? FileManager.default.createDirectory(at: offlineFolder, withIntermediateDirectories: true)
    var offlineValues = URLResourceValues()
    offlineValues.isExcludedFromBackup = true
    try? offlineFolder.setResourceValues(offlineValues)

`);
