// Import this before the app, which reads the version once: only from iOS 18 does a push start a Live Activity.
import { jest } from '@jest/globals';
import { Platform } from 'react-native';

if (Platform.OS === 'ios') jest.spyOn(Platform, 'Version', 'get').mockReturnValue('18.0');
