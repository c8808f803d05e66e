const { newPhone, reload } = require('./scene');

/** Runs a job once for each of its writes, with that write broken, and checks the phone afterwards. */
async function atEachWrite(kind, prepare, job, check) {
  for (let skipped = 0; ; skipped++) {
    const { phone, app } = await prepare();
    phone.failNext(kind, skipped);
    const [{ status }] = await Promise.allSettled([job(app, phone)]);
    await phone.wait(0);
    const reached = phone.writes > phone.fault.at;
    phone.fault = null;
    const shown = !phone.process ? null : { ...app.useStore.getState(), isDone: status === 'fulfilled' };
    await check(await reload(phone), phone, shown);
    if (!reached) return skipped;
  }
}

const opened = (values) => async () => {
  const phone = newPhone(values);
  return { phone, app: await reload(phone) };
};

module.exports = { atEachWrite, opened };
