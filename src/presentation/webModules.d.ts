declare module '*.css';

declare module 'react-native-web' {
  /** A DOM element that takes React Native's styles and accessibility props. */
  export function unstable_createElement(tag: string, props: object): React.ReactElement;
}
