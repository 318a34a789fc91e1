import medium from '@expo-google-fonts/quicksand/500Medium/Quicksand_500Medium.ttf';
import bold from '@expo-google-fonts/quicksand/700Bold/Quicksand_700Bold.ttf';
import icons from '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/Ionicons.ttf';

/** By family. Asset numbers on a phone, addresses on the web. */
export const FONT_FILES = { Quicksand_500Medium: medium, Quicksand_700Bold: bold, Ionicons: icons };
