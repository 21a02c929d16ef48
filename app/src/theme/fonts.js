import { AmaticSC_700Bold } from '@expo-google-fonts/amatic-sc/700Bold';
import { SourceSans3_300Light } from '@expo-google-fonts/source-sans-3/300Light';
import { SourceSans3_400Regular } from '@expo-google-fonts/source-sans-3/400Regular';
import { SourceSans3_400Regular_Italic } from '@expo-google-fonts/source-sans-3/400Regular_Italic';
import { SourceSans3_700Bold } from '@expo-google-fonts/source-sans-3/700Bold';
import MaterialDesignIcons from '@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf';

/** For expo-font's `loadAsync`. Each is imported by its own path, so that no other weight is bundled. */
export default {
  AmaticSC_700Bold,
  MaterialDesignIcons,
  SourceSans3_300Light,
  SourceSans3_400Regular,
  SourceSans3_400Regular_Italic,
  SourceSans3_700Bold,
};
