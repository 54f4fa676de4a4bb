import { View } from 'react-native';

export function Dot({ colour, size = 8 }: { colour: string; size?: number }) {
  return <View style={{ width: size, height: size, borderRadius: size / 2, backgroundColor: colour }} />;
}
