const fresh = () => ({ hasMapsKeys: false, hasPush: false });

/** What the app was built with. */
export const phoneBuild = fresh();
const mockBuild = phoneBuild;

beforeEach(() => void Object.assign(phoneBuild, fresh()));

jest.mock('../../../src/providers/device/buildSettings', () => ({
  buildSettings: () => ({
    googleMaps: { android: mockBuild.hasMapsKeys, ios: mockBuild.hasMapsKeys },
    push: { android: mockBuild.hasPush, ios: mockBuild.hasPush },
  }),
}));
