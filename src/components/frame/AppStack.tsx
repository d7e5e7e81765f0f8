import { Stack } from 'expo-router';

/** Pages draw their own running heads. */
export const PageStack = () => <Stack screenOptions={{ headerShown: false }} />;
