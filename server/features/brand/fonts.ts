export const FONT_FILES = {
  medium: require.resolve('@expo-google-fonts/quicksand/500Medium/Quicksand_500Medium.ttf'),
  bold: require.resolve('@expo-google-fonts/quicksand/700Bold/Quicksand_700Bold.ttf'),
};
