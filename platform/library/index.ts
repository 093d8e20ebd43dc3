import { Asset, requestPermissionsAsync } from 'expo-media-library';
import { Platform } from 'react-native';
import type { Library } from '@/core/ports/library';
import { fileNamed } from '../files/folder';

const ANDROID_11 = 30;

export const library: Library = {
    async requestAccess() {
        if (Platform.OS === 'android' && Platform.Version >= ANDROID_11) return true;
        const addOnly = true;
        return (await requestPermissionsAsync(addOnly)).granted;
    },
    add: async ({ filePath }) => (await Asset.create(fileNamed(filePath).uri)).id,
};
