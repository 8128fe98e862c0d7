// Under the scene life cycle, Expo starts React Native when a scene connects. When iOS relaunches a killed app to
// deliver a recording's fixes, none does, and the task manager would only queue them in memory. So a launch that
// gets no scene starts it without a window. A scene that connects later uses the same JavaScript runtime.
const atLaunch = require("./atLaunch");

module.exports = atLaunch(`#if !DEBUG
    DispatchQueue.main.asyncAfter(deadline: .now() + 1) {
      if UIApplication.shared.connectedScenes.isEmpty {
        self.reactNativeFactory?.startReactNative(withModuleName: "main", in: nil, launchOptions: nil)
      }
    }
#endif

`);
