const { closedWithTimer } = require('./scene');

test('an alert that arrives just after the iPhone listed it as pending stays showing, with no failure', async () => {
  const { phone, until, reopen } = await closedWithTimer('ios');
  const beforeItRang = await phone.notifee.getTriggerNotificationIds();
  jest.spyOn(phone.notifee, 'getTriggerNotificationIds').mockResolvedValueOnce(beforeItRang);
  await until(21);
  await reopen();
  expect(phone.log.join()).not.toContain('Could not remove old alerts');
  expect(phone.calls).toContain('cancelTriggerNotificationsWithIds');
  expect([...phone.shown.keys()]).toEqual([phone.posts[0].id]);
});
