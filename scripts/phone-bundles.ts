export const BUNDLE_FOLDER = '.expo/phone-bundles';
export const TEST_PALAN_URL = 'https://palan.example';

/** The Expo command for release bundles that Node can run. */
export const EXPORT_FOR_PHONES = `export -p ios -p android --no-bytecode --output-dir ${BUNDLE_FOLDER}`;
