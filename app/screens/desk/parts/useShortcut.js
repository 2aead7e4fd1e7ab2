/** A phone has no function keys. */
export default function useShortcut() {}
