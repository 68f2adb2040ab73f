import { Share } from 'react-native';
import { shareText } from './shareText';

test('hands the text to the share sheet, and does not claim to have copied it', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: Share.sharedAction });
  expect(await shareText('Join us')).toBe(false);
  expect(share).toHaveBeenCalledWith({ message: 'Join us' });
});
