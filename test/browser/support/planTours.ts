export async function startingOut({ app, stop }) {
  const { labels, onboarding } = app.words;
  await app.open('/settings');
  for (const [state, control] of Object.entries({
    'ios-17': 'iOS 17',
    'no-answer': /^(No answer|応答なし)$/,
    android: 'Android',
    notifications: /^(Notifications off|通知オフ)$/,
    unsupported: /^(Too old|非対応)$/,
  })) {
    await app.role('radio', labels.badge.off).click();
    await app.role('radio', control).click();
    await app.role('group', labels.title).getByRole('button').first().click();
    await stop(`guide-${state}`, app.role('figure'));
    await app.back();
  }

  await app.page.evaluate(() => localStorage.clear());
  await app.open();
  await stop('onboarding-welcome');
  await app.button(onboarding.next).click();
  await stop('onboarding-limits');
  await app.button(onboarding.next).click();
  await app.button(labels.guide.checkStatus).click();
  await stop('onboarding-labels', app.text(labels.status.off));
}

export async function choosingAPlan({ app, stop }) {
  const { labels, plan } = app.words;
  async function stopAtPlan(state, whenShown) {
    await app.button(plan.seeDifference).or(app.button(plan.seePlan)).click();
    await stop(state, whenShown);
    await app.back();
  }

  await app.open('/settings');
  await stopAtPlan('plan-free', app.role('group', plan.standing.ofFreePlan));
  await app.role('radio', labels.badge.on).click();
  await app.role('radio', /^(Stay pending|保留)$/).click();
  await app.button(plan.subscribe.month).click();
  await stopAtPlan('plan-pending', app.role('group', plan.standing.ofDevice));
  await app.button(/^(Clear the payment|支払いを完了する)$/).click();
  await stopAtPlan('plan-subscribed', app.text(plan.standing.added));
  await app.button(/^(Expire|期限切れにする)$/).click();
  await stopAtPlan('plan-expired', app.text(plan.state.expired));

  const refusals = {
    used_elsewhere: 'used_elsewhere',
    too_many_installs: 'too_many_installs',
    rejected: 'invalid_proof',
  };
  for (const [status, reason] of Object.entries(refusals)) {
    const error = { status: 'FAILED_PRECONDITION', details: { reason } };
    await app.page.route(/verifyPurchase$/, (route) =>
      route.fulfill({ status: 400, json: { error } }),
    );
    await app.button(/^(Renew|期間を延ばす)$/).click();
    await stopAtPlan(`plan-${status}`, app.text(plan.outcome[status]));
  }
}
