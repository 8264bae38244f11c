import { expect, test } from 'vitest';
import { contactLink } from './contactLink';

const enquiry = { number: '+1 202', subject: 'Wrong & old', body: 'Number: +1 202\n' };

test.each([
  [
    'mailto:help+app@example.com?subject=Hello',
    'mailto:help+app@example.com?subject=Wrong%20%26%20old&body=Number%3A%20%2B1%20202%0A',
  ],
  [
    'https://example.com/contact?app=donata#form',
    'https://example.com/contact?app=donata&number=%2B1%20202&subject=Wrong%20%26%20old#form',
  ],
])('%s gets the enquiry filled in', (contactUrl, link) => {
  expect(contactLink(contactUrl, enquiry)).toBe(link);
});
