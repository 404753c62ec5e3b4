declare module '*.ttf' {
  const asset: number;
  export default asset;
}

declare module 'react-native-web' {
  export function StyleSheet(
    styles: unknown[],
    options: { writingDirection: string }
  ): [classes: string, inline: import('react').CSSProperties | null];
  export function useLocaleContext(): { direction: string };
}
