import { phone } from '../phone';

export default {
  async open(options) {
    phone.shares.push(options);
    if (phone.shareResult instanceof Error) throw phone.shareResult;
    if (!phone.shareResult.success && options.failOnCancel !== false)
      throw new Error('User did not share');
    return phone.shareResult;
  },
};
