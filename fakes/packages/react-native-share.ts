import type Real from 'react-native-share';
import { phone } from '../phone';

export default {
  async open(options) {
    phone.shares.push(options);
    // A test can make it a promise that never settles, as the library's sometimes is.
    const result = await Promise.resolve(phone.shareResult);
    if (result instanceof Error) throw result;
    if (!result.success && options.failOnCancel !== false) throw new Error('User did not share');
    return { ...result, message: '' };
  },
} satisfies Partial<typeof Real>;
