import { QueryClientProvider } from "@tanstack/react-query";
import { StatusBar } from "expo-status-bar";
import { useEffect, useState } from "react";
import { StyleSheet } from "react-native";
import FlashMessage from "react-native-flash-message";
import { SafeAreaInsetsContext, SafeAreaProvider } from "react-native-safe-area-context";
import ConfirmDialog from "./components/common/ConfirmDialog";
import CrashBoundary from "./components/emergency-ui/CrashBoundary";
import "./locales";
import RootStack from "./navigation/RootStack";
import GestureRoot from "./platform/GestureRoot";
import { createQueryClient } from "./services/queryClient";
import { startServices } from "./services/startServices";

const App = ({ navigationRef }) => {
  const [queryClient] = useState(createQueryClient);
  useEffect(() => {
    const stopServices = startServices();
    return () => {
      stopServices();
      queryClient.clear();
    };
  }, [queryClient]);

  return (
    <GestureRoot style={styles.root}>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <StatusBar style="dark" />
          <CrashBoundary>
            <RootStack navigationRef={navigationRef} />
            <ConfirmDialog />
          </CrashBoundary>
          <SafeAreaInsetsContext.Consumer>
            {({ top }) => <FlashMessage position="top" statusBarHeight={top} duration={4000} />}
          </SafeAreaInsetsContext.Consumer>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureRoot>
  );
};

const styles = StyleSheet.create({
  root: { flex: 1 },
});

export default App;
