declare module "react-native-web" {
  /** An element of the page, from React Native's styles and accessibility props. */
  export function unstable_createElement(tag: string, props: object): React.ReactElement;
}
