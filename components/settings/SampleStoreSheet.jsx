import { useStore } from 'zustand';
import { samplePurchase } from '../../lib/device/sampleBilling';
import AppText from '../AppText';
import Button from '../Button';
import Scroller from '../Scroller';
import Sheet from '../Sheet';

/** Stands where a store's payment sheet would, in the demo and in browser tests. */
export default function SampleStoreSheet() {
  const { price, answer } = useStore(samplePurchase);
  if (!price) return null;
  return (
    <Sheet title="Sample store" onClose={() => answer('cancelled')}>
      <Scroller>
        <AppText>This is a demonstration. Nothing is charged.</AppText>
        <Button label={`Buy for ${price}`} onPress={() => answer('paid')} />
        <Button kind="outlined" label="Decline the payment" onPress={() => answer('refused')} />
        <Button kind="outlined" label="Cancel" onPress={() => answer('cancelled')} />
      </Scroller>
    </Sheet>
  );
}
