/** Only an iPhone signs in with Apple. */
export const AppleSignInButton = (_props: { onPress: () => void }): null => null;
