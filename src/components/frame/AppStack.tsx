import { Stack } from 'expo-router';

/** Pages draw their own running heads. */
export const AppStack = () => <Stack screenOptions={{ headerShown: false }} />;
