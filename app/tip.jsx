export { default } from '../components/settings/TipScreen';
