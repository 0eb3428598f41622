// Not from expo-constants: Metro's cache keeps the web app's manifest across an upgrade.
export { version } from '../../package.json';
