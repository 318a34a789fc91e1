import { cssInterop } from 'nativewind';
import { FlatList, Pressable, ScrollView, Text, TextInput, View } from 'react-native';

// Replaces NativeWind's list, which loads a dozen more. ESLint refuses a class on one of those.
for (const component of [Pressable, Text, TextInput, View]) cssInterop(component, { className: 'style' });
for (const list of [FlatList, ScrollView])
  cssInterop(list, { className: 'style', contentContainerClassName: 'contentContainerStyle' });
