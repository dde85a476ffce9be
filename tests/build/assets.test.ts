import sample from '../../assets/sample.json';
import { writeSamplePackage } from '../../support/samplePackage';

test('the sample is what its script makes (npm run sample)', () => {
  expect(sample.base64).toBe(Buffer.from(writeSamplePackage()).toString('base64'));
});
