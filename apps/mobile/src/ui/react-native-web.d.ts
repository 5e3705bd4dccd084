// The package has no types. React Native has retired this part, but the web's lists are still scheduled by it.
declare module 'react-native-web' {
  export const InteractionManager: { setDeadline: (ms: number) => void }
}
