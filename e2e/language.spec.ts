import {openProfile, setPreference} from './steps/accounts';
import {expect, makeUser, test} from './support';
import {findForeignPhrases} from './tour/foreignPhrases';
import {tourNewLog} from './tour/routes/logging';
import {createTour} from './tour/tour';

test('a language chosen in Profile replaces the per-app one everywhere, after a restart offline too', async ({
  phone,
  page,
}) => {
  await phone.signIn(await makeUser());
  await phone.launch({language: 'es-MX'});
  await phone.button('Registrar una acción').click();
  await expect(page.getByRole('heading', {name: 'Transporte'})).toBeVisible();
  await phone.pressBack();
  await expect(phone.text('Puntos en total')).toBeVisible();

  await phone.goOffline();
  await openProfile(phone);
  await setPreference(phone, 'Idioma', 'Français');
  const tour = createTour(phone, {language: 'fr'}, async screenName => {
    expect(await findForeignPhrases(phone, 'fr'), screenName).toEqual([]);
  });
  await tour.openTab('common.tabs.home');
  await tour.inspectScreen('home', tour.t('home.totalPoints'));

  await phone.launch({language: 'es'});
  const month = new Date().toLocaleString('fr', {month: 'long', year: 'numeric', timeZone: 'UTC'});
  await expect(page.getByRole('radio', {name: month})).toBeVisible();
  await tourNewLog(tour);
  await expect(phone.text('2,00 kg')).toBeVisible();
});
