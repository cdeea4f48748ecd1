/** Expo reads these when the app is built. Only the public ones go into the app's code. */
declare const process: {
  env: {
    EXPO_PUBLIC_API_URL?: string;
    EXPO_PUBLIC_APP_STORE_URL?: string;
    APP_ID?: string;
    APP_VERSION?: string;
    APP_BUILD_NUMBER?: string;
    GOOGLE_SERVICES_FILE?: string;
    NODE_ENV?: string;
  };
};
