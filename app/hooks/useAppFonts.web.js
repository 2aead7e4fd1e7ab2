/** The page loads its fonts beside the script, and no screen waits for them. */
export default function useAppFonts() {
  return true;
}
