import { compact } from 'es-toolkit';
import { useState } from 'react';
import { shareText } from '../lib/device/otherApps';
import { plainLine } from '../lib/finance/words';
import { momentText } from '../lib/format';
import AppText from './AppText';
import { Footnote } from './Card';
import { cautionsOf, oldestOf } from './Freshness';
import { BarButton } from './Screen';
import Scroller from './Scroller';
import Sheet from './Sheet';

/**
 * Hands the system's share sheet plain text: the lines and fec.gov pages that `describe` gives, and
 * when the `loads` were retrieved. Where there is no such sheet, the text is shown to be copied.
 */
export default function ShareButton({ describe, loads, disabled }) {
  const [unshared, setUnshared] = useState();
  function share() {
    const { lines, pages } = describe();
    const source = `Source: Federal Election Commission, retrieved ${momentText(oldestOf(loads))}.`;
    const message = compact([...lines, ...cautionsOf(loads), source, ...pages])
      .map(plainLine)
      .join('\n');
    shareText(message).catch((error) => error.name === 'AbortError' || setUnshared(message));
  }
  return (
    <>
      <BarButton icon="share" aria-label="Share" disabled={disabled} onPress={share} />
      {unshared && (
        <Sheet title="Share" onClose={() => setUnshared(undefined)}>
          <Scroller>
            <Footnote>Sharing is not available here. Select this text to copy it.</Footnote>
            <AppText selectable>{unshared}</AppText>
          </Scroller>
        </Sheet>
      )}
    </>
  );
}
