export { Pressable as PlainPressable } from 'react-native';
