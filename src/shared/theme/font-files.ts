import { Quicksand_500Medium } from '@expo-google-fonts/quicksand/500Medium';
import { Quicksand_700Bold } from '@expo-google-fonts/quicksand/700Bold';
import Ionicons from '@expo/vector-icons/Ionicons';

/** By family. Asset numbers on a phone, addresses on the web. */
export const FONT_FILES = { Quicksand_500Medium, Quicksand_700Bold, ...Ionicons.font };
