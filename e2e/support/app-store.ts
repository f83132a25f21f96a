// @capgo/native-purchases as its Swift and Java sources answer. It shows how the app treats those
// answers, not that a real store gives them.
import { PRODUCTS } from '../../src/app/models/api/store-listing.ts';

export const DAY = 86_400_000;

export const rejection = (message, code?) => Object.assign(new Error(message), { code });

export class AppStore {
  /** Everything ever bought. */
  history = [];
  /** How the next purchase ends: paid, cancelled, pending or failed. */
  next = 'paid';
  /** How iOS's password prompt for a Restore ends: answered, cancelled or never. */
  prompt = 'answered';
  reachable = true;
  /** Android has one billing connection, which each call takes from the one before. */
  connection = 0;
  /** Gives a new purchase its `token`, where a server is to ask the store about it. */
  register = async () => ({});
  phone;

  constructor(phone) {
    this.phone = phone;
  }

  get ios() {
    return this.phone.platform === 'ios';
  }

  own(fields = {}) {
    const purchase = {
      product: PRODUCTS[0].id,
      expires: Date.now() + 30 * DAY,
      token: `t${this.history.length}`,
      ...fields,
    };
    this.history.push(purchase);
    return purchase;
  }

  async pay(product = PRODUCTS[0].id, plan = undefined) {
    const purchase = { product, plan, expires: Date.now() + 30 * DAY };
    return this.own({ ...purchase, ...(await this.register(purchase)) });
  }

  transaction({ product, expires, token, refunded, pending, acknowledged = false }) {
    const common = { productIdentifier: product, transactionId: token };
    if (!this.ios)
      return {
        ...common,
        purchaseToken: token,
        purchaseState: pending ? '2' : '1',
        isAcknowledged: acknowledged,
      };
    const revocationDate = refunded ? new Date().toISOString() : undefined;
    return {
      ...common,
      expirationDate: new Date(expires).toISOString(),
      isActive: expires > Date.now(),
      jwsRepresentation: token,
      revocationDate,
    };
  }

  connect() {
    if (this.reachable) return ++this.connection;
    throw this.ios
      ? rejection('Unable to Complete Request')
      : rejection('BILLING_SETUP_FAILED', 'Billing service unavailable.');
  }

  getProducts({ productIdentifiers, productType }) {
    this.connect();
    if (!this.ios && productType !== 'subs') throw rejection('Product not found');
    const products = productIdentifiers.flatMap((id) => {
      const priceString = id === PRODUCTS[0].id ? '2,49 €' : '19,99 €';
      if (this.ios) return [{ identifier: id, priceString }];
      const plan = { identifier: `${id}-plan`, planIdentifier: id, priceString };
      return [{ ...plan, offerId: 'trial' }, plan];
    });
    return { products: products.reverse() };
  }

  async purchaseProduct({ productIdentifier: product, planIdentifier }) {
    if (!this.ios && !planIdentifier)
      throw rejection('planIdentifier cannot be empty if productType is subs');
    const connection = this.connect();
    if (!this.ios) {
      // Google Play's sheet is another activity, so the app resumes before the answer comes.
      await this.phone.emit('App', 'resume');
      await new Promise((resolve) => setTimeout(resolve, 300));
      if (connection !== this.connection) await new Promise(() => {});
      if (this.getPurchases({}).purchases.some((p) => p.productIdentifier === product))
        throw rejection('Purchase is not purchased', 'ITEM_ALREADY_OWNED');
    }
    if (this.next === 'paid') return this.transaction(await this.pay(product, planIdentifier));
    if (this.next === 'pending') this.own({ product, pending: true });
    const [onIos, ...onAndroid] = {
      cancelled: ['User cancelled', 'Purchase is not purchased', 'USER_CANCELED'],
      pending: ['Transaction pending', 'Purchase is pending'],
      failed: ['Unknown error', 'Purchase is not purchased', 'ERROR'],
    }[this.next];
    throw this.ios ? rejection(onIos) : rejection(...onAndroid);
  }

  getPurchases({ onlyCurrentEntitlements, productType }) {
    this.connect();
    const current = ({ expires, refunded }) => expires > Date.now() && !refunded;
    const listed = this.ios
      ? this.history.filter((p) => !p.pending && (!onlyCurrentEntitlements || current(p)))
      : this.history.filter((p) => productType !== 'inapp' && current(p));
    return { purchases: listed.map((purchase) => this.transaction(purchase)) };
  }

  async restorePurchases() {
    this.connect();
    // StoreKit's description of its error, which is all that the plugin passes on.
    if (this.prompt === 'cancelled') throw rejection('Request Canceled');
    if (this.prompt === 'never') await new Promise(() => {});
  }

  manageSubscriptions() {
    if (!this.reachable) throw rejection('Failed to open subscription management page');
    // iOS answers when its sheet is closed, which may be never.
    return this.ios ? new Promise(() => {}) : undefined;
  }

  acknowledgePurchase({ purchaseToken }) {
    this.connect();
    this.history.find(({ token }) => token === purchaseToken).acknowledged = true;
  }
}
