import { useAnnouncement } from '../lib/hooks/useAnnouncement';
import AppText from './AppText';

/** Text that a screen reader says when it appears or changes, and again when `occasion` does. */
export default function Announced({ role = 'status', occasion, children, ...props }) {
  useAnnouncement(children, occasion);
  return (
    <AppText role={role} {...props}>
      {children}
    </AppText>
  );
}
