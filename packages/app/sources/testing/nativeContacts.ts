/** The native half of expo-contacts. A test says what each call gives. */
export const nativeContacts = {
  getPermissionsAsync: jest.fn(),
  requestPermissionsAsync: jest.fn(),
  // The library extends this class.
  Contact: Object.assign(jest.fn(), { getAllDetails: jest.fn(), presentAccessPicker: jest.fn() }),
};
