/** The deployed entry point: hands the real stores and mail server to the functions. */
import { defineBoolean, defineSecret, defineString } from 'firebase-functions/params';
import { createFunctions } from './api/index.js';
import { once } from './once.js';

const smtpUrl = defineSecret('SMTP_URL');
const supportAddress = defineString('SUPPORT_ADDRESS');
const appStoreKey = defineSecret('APP_STORE_PRIVATE_KEY');
const appStoreKeyId = defineString('APP_STORE_KEY_ID');
const appStoreIssuerId = defineString('APP_STORE_ISSUER_ID');
const acceptTestPurchases = defineBoolean('ACCEPT_TEST_PURCHASES', { default: false });

const appStore = once(async () => {
  const { createAppStore } = await import('./billing/appStore.js');
  return createAppStore({
    issuerId: appStoreIssuerId.value(),
    keyId: appStoreKeyId.value(),
    privateKey: appStoreKey.value(),
    acceptTestPurchases: acceptTestPurchases.value(),
  });
});

const googlePlay = once(async () => {
  const { createGooglePlay } = await import('./billing/googlePlay.js');
  return createGooglePlay({ acceptTestPurchases: acceptTestPurchases.value() });
});

export const {
  analyzeScan,
  reviseScan,
  searchDishes,
  getWaiterCard,
  getAccount,
  syncRecords,
  verifyPurchase,
  submitSupport,
  deleteFoodData,
  deleteAccount,
  resendTickets,
} = createFunctions({
  stores: { appStore, googlePlay },
  mailSettings: () => ({ url: smtpUrl.value(), address: supportAddress.value() }),
  secrets: { stores: appStoreKey, mail: smtpUrl },
});
