// What the web halves of expo-document-picker and expo-crypto use of Expo, which needs Metro.
export const Platform = { isDOMAvailable: true };
export class CodedError extends Error {}
export class UnavailabilityError extends Error {}
export class NativeModule {}
export const registerWebModule = (Module) => new Module();
