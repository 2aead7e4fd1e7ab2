/** A browser draws SVG by itself, so it needs no library for that. */
export default function Drawing({ paths, ...frame }) {
  return (
    <svg aria-hidden style={{ flexShrink: 0 }} {...frame}>
      {paths.map((path, index) => (
        <path key={index} {...path} />
      ))}
    </svg>
  );
}
