// Runs Expo's command line offline and without telemetry. Setting the variables here works in every shell.
process.env.EXPO_OFFLINE ??= '1';
process.env.EXPO_NO_TELEMETRY ??= '1';

require('expo/bin/cli');
