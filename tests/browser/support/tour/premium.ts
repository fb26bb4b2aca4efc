export async function premium({ app, t, press, stop, glance }) {
  await app.tab(t.tabs.more).click();
  await stop('more', app.button(t.premium.get));
  await glance('privacy', t.more.privacy);
  await glance('error-report', t.errorReport.title);
  await glance('language', t.more.language);
  await press(t.premium.get);
  await stop('paywall', app.radio(new RegExp(`^${t.premium.plans.annual}`)));
  await press(t.paywall.purchase);
  await stop('more-premium', app.button(t.premium.manage));
}
