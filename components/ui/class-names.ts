// The components that take a `className`. metro.config.js puts this in place of NativeWind's own
// list, which would load nearly all of React Native at launch.
import { cssInterop } from 'nativewind';
// eslint-disable-next-line no-restricted-imports -- for Tappable
import { Pressable, Text, TextInput, View } from 'react-native';

cssInterop(Pressable, { className: 'style' });
cssInterop(Text, { className: 'style' });
cssInterop(TextInput, { className: 'style' });
cssInterop(View, { className: 'style' });
