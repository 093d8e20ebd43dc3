import { Camera } from 'expo-camera';
import { setStringAsync } from 'expo-clipboard';
import { ImpactFeedbackStyle, impactAsync } from 'expo-haptics';
import {
    addEventListener,
    clearInitialURL,
    getLinkingURL,
    openSettings,
    openURL,
} from 'expo-linking';
import { Platform, Share } from 'react-native';
import type { Device } from '@/core/ports/device';
import { forgetRefusal, rememberedPermission } from '../permission';
import { mapLinkApps } from './map-links';

/** On Android `openURL` starts a new task, so a tap on the countdown does not close the map. */
const { androidMapApp, appleMaps, googleMaps } = mapLinkApps(openURL);

const camera = rememberedPermission('camera', {
    get: () => Camera.getCameraPermissionsAsync(),
    request: () => Camera.requestCameraPermissionsAsync(),
});

const isOurs = (url: string) => /^scraps:\/\/./i.test(url);

export const device: Device = {
    mapApps: [Platform.OS === 'android' ? androidMapApp : appleMaps, googleMaps],
    openSettings,
    async openSettingsFor(permission) {
        // "Ask every time", chosen there, reads just like the refusal.
        forgetRefusal(permission);
        await openSettings();
    },
    requestCamera: camera.requestAccess,
    copyText: async (text) => void (await setStringAsync(text)),
    async shareText(message) {
        await Share.share({ message });
        return 'shared';
    },
    vibrate(strength) {
        const style = strength === 'light' ? ImpactFeedbackStyle.Light : ImpactFeedbackStyle.Medium;
        impactAsync(style).catch(console.warn);
    },
    onLink(open) {
        function handle(url: string | null): void {
            if (url === null || !isOurs(url)) return;
            clearInitialURL();
            open(url);
        }
        const subscription = addEventListener('url', ({ url }) => handle(url));
        handle(getLinkingURL());
        return () => subscription.remove();
    },
};
