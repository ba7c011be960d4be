import { View } from 'react-native';

const CORNER_CLASSES = [
  'left-0 top-0 rounded-tl-2xl border-l-4 border-t-4',
  'right-0 top-0 rounded-tr-2xl border-r-4 border-t-4',
  'bottom-0 left-0 rounded-bl-2xl border-b-4 border-l-4',
  'bottom-0 right-0 rounded-br-2xl border-b-4 border-r-4',
];

/** The four corners of a viewfinder, laid over the parent. */
export function FrameCorners() {
  return (
    <View className="pointer-events-none absolute inset-4">
      {CORNER_CLASSES.map((cornerClasses) => (
        <View
          key={cornerClasses}
          className={`absolute h-8 w-8 border-accent ${cornerClasses}`}
        />
      ))}
    </View>
  );
}
