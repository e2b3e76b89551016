export { default } from '../components/settings/FeedbackScreen';
