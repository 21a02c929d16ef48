// RTK Query ignores a refetch while a read is pending, which would leave the retry strip dead for
// as long as a stalled request takes to time out.
const waiting = new Set();

export const resendWaitingReads = () => waiting.forEach((send) => send());

/** The first answer to `read`, which may be called again meanwhile. It fails when its last call does. */
export function firstAnswerTo(read) {
  let send;
  return new Promise((resolve, reject) => {
    let calls = 0;
    send = () => {
      const call = ++calls;
      read().then(resolve, (error) => call === calls && reject(error));
    };
    waiting.add(send);
    send();
  }).finally(() => waiting.delete(send));
}
