import type { ExpoConfig } from 'expo/config';

/** What the bank keeps about a customer, in Apple's spelling. */
const COLLECTED = [
  'Name',
  'EmailAddress',
  'PhoneNumber',
  'PhysicalAddress',
  'PhotosorVideos',
  'PaymentInfo',
  'PurchaseHistory',
  'OtherFinancialInfo',
  'OtherUserContent',
  'UserID',
  'DeviceID',
  // The date of birth, and the countries of residence and tax.
  'OtherDataTypes',
];

/** Sent without anything that says whose it is. */
const ANONYMOUS = ['CrashData'];

/** Apple's codes for why React Native and Expo's modules call these APIs. */
const REASONS = {
  DiskSpace: 'E174.1',
  FileTimestamp: 'C617.1',
  SystemBootTime: '35F9.1',
  UserDefaults: 'CA92.1',
};

export default function withPrivacyManifest(config: ExpoConfig): ExpoConfig {
  const privacyManifests = {
    NSPrivacyTracking: false,

    NSPrivacyCollectedDataTypes: [...COLLECTED, ...ANONYMOUS].map((type) => ({
      NSPrivacyCollectedDataType: `NSPrivacyCollectedDataType${type}`,
      NSPrivacyCollectedDataTypeLinked: !ANONYMOUS.includes(type),
      NSPrivacyCollectedDataTypeTracking: false,
      NSPrivacyCollectedDataTypePurposes: ['NSPrivacyCollectedDataTypePurposeAppFunctionality'],
    })),

    NSPrivacyAccessedAPITypes: Object.entries(REASONS).map(([category, reason]) => ({
      NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
      NSPrivacyAccessedAPITypeReasons: [reason],
    })),
  };

  return { ...config, ios: { ...config.ios, privacyManifests } };
}
