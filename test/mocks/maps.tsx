import { View, type ViewProps } from 'react-native';

export { Pressable as Marker } from 'react-native';

export default function MapView(props: ViewProps) {
  return <View testID="map-view" {...props} />;
}
