import { MutedText } from './AppText';

interface ListHeadingProps {
  title: string;
  isFirst: boolean;
}

export function ListHeading({ title, isFirst }: ListHeadingProps) {
  return (
    <MutedText
      role="heading"
      variant="label"
      className={`px-1 pb-2 ${isFirst ? 'pt-0' : 'pt-3'}`}
    >
      {title}
    </MutedText>
  );
}
