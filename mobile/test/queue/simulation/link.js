import { answerWith, dropCall } from '../../../../testkit/phone/phone.js';

const ourError = (status) => (config) => answerWith(config, status, { message: 'No' });

export const LINK_FAULTS = {
  none: (_config, send) => send(),
  dropped: dropCall,
  lostReply: (_config, send) => send().then(dropCall),
  loginPage: (config) => answerWith(config, 200, '<html>Accept the terms</html>'),
  proxyError: (config) => answerWith(config, 502, 'Bad gateway'),
  expired: ourError(401),
  deactivated: ourError(403),
  throttled: ourError(429),
};

/** Takes over the phone's link. `expect(faults)` says what its next calls meet, one each. */
export function breakableLink(phone) {
  let faults = [];
  let held = null;

  phone.intercept = async (config, send) => {
    const hold = config.url === held?.url && held.work;
    if (!hold) return LINK_FAULTS[faults.shift() ?? 'none'](config, send);
    held = null;
    return send().finally(hold);
  };

  return {
    expect: (next) => (faults = [...next]),
    /** The next reply from `url` waits for `work`. */
    holdReply: (url, work) => (held = { url, work }),
    holdNothing: () => (held = null),
  };
}
