export { OwnedScreens as default } from '../shell/ScreenStack';
