import { readFile } from 'node:fs/promises';
import { addDays, monthOf } from '@pots/contract';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

inEachLook(({ language, texts: { profile, statements, ui }, see }) => {
  const [statementFile, overviewFile] =
    language === 'nl' ? ['afschrift', 'jaaroverzicht'] : ['statement', 'annual-overview'];

  test('statements and the annual overview go to the share sheet', async ({
    page,
    context,
    app,
    bank,
    anna,
  }) => {
    async function share(button: string) {
      const [file] = await Promise.all([page.waitForEvent('download'), app.tap(button)]);

      return { name: file.suggestedFilename(), text: await readFile(await file.path(), 'utf8') };
    }

    await bank.payIn(anna, { amountCents: 2_000_000_00, name: 'Zoë Łukasz' });
    const { today } = await anna.overview();
    const [year, longAgo] = [today.slice(0, 4), addDays(today, -100)];
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Profile);
    await app.row(profile.statements).click();
    await see('statements', app.button(statements.share));

    expect(await share(statements.share)).toEqual({
      name: `Pots-${statementFile}-${monthOf(today)}-${today}.pdf`,
      text: expect.stringMatching(/^%PDF.*%%EOF\n$/su),
    });

    await app.row(statements.periods.thisMonth).click();
    await see('statement-periods', app.sheet().getByText(statements.periods.other));
    await app.sheet().getByRole('radio', { name: statements.periods.other }).click();
    await app.pickDate(statements.firstDay, longAgo);
    await see('statement-days', app.row(statements.lastDay));
    await page.getByRole('radio', { name: 'CSV' }).click();

    expect(await share(statements.share)).toEqual({
      name: `Pots-${statementFile}-${longAgo}-${today}.csv`,
      text: expect.stringMatching(/"Zoë Łukasz".*"2000000,00"/u),
    });

    await page.getByRole('radio', { name: 'Excel' }).click();
    expect(await share(statements.share)).toEqual({
      name: `Pots-${statementFile}-${longAgo}-${today}.xlsx`,
      text: expect.stringMatching(/^PK.*xl\/workbook\.xml/su),
    });

    await page.getByRole('radio', { name: 'CAMT.053' }).click();
    await page.route('**/statements/*', (route) => route.abort());
    await app.tap(statements.share);
    await see('statement-failed', app.alert(ui.unreachable));
    await page.unrouteAll();
    expect((await share(statements.share)).text).toContain('<Nm>Zoë Łukasz</Nm>');

    await app.row(statements.annual.soFar).click();
    await see('annual-overview', app.text(/2.000.000.00/u));
    expect((await share(statements.annual.share)).name).toBe(`Pots-${overviewFile}-${year}.pdf`);

    await context.setOffline(true);
    await expect(app.button(statements.annual.share)).toBeDisabled();
    await see('annual-overview-offline', app.text(/2.000.000.00/u));
  });
});
