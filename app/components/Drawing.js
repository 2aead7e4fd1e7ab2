import Svg, { Path } from 'react-native-svg';

/** A picture from SVG `paths`, each `{ d, fill, stroke?, strokeWidth? }`. Screen readers skip it. */
export default function Drawing({ paths, ...frame }) {
  return (
    <Svg aria-hidden {...frame}>
      {paths.map((path, index) => (
        <Path key={index} {...path} />
      ))}
    </Svg>
  );
}
