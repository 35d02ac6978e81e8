import { KronaOne_400Regular } from '@expo-google-fonts/krona-one/400Regular';
import { OpenSans_400Regular } from '@expo-google-fonts/open-sans/400Regular';
import { OpenSans_700Bold } from '@expo-google-fonts/open-sans/700Bold';
import Feather from '@expo/vector-icons/Feather';

export const fonts = {
  heading: 'KronaOne',
  regular: 'OpenSans',
  bold: 'OpenSansBold',
};

export const fontFiles = {
  [fonts.heading]: KronaOne_400Regular,
  [fonts.regular]: OpenSans_400Regular,
  [fonts.bold]: OpenSans_700Bold,
  ...Feather.font,
};
