// A browser cannot attest its key, and a drawn specimen has nobody's face. Without these two
// options a site gets both checks.
const UNATTESTED = { acceptUnattested: true };
const FACE_WAIVER = { requireFaceMatch: false };

export const RENT_A_CAR = { name: 'Rent-a-Car', domain: 'rent-a-car.example', verified: true };

/** What each of the page's buttons asks for: as `fields` at the counter, and as an OpenID `scope`. */
const OFFERS = {
  login: {
    terms: { purpose: 'To log you in' },
    fields: { mode: 'login_only' },
    scope: 'openid',
  },
  name: {
    terms: { purpose: 'To put your name on a booking', ...UNATTESTED, ...FACE_WAIVER },
    fields: { mode: 'disclose', requestedFields: ['name'] },
    scope: 'openid name',
  },
  rental: {
    terms: { purpose: 'To prepare your rental agreement', ...UNATTESTED },
    fields: { mode: 'disclose', requestedFields: ['name', 'ageOver25'], optionalFields: ['email'] },
    scope: 'openid name age_over_25',
    claims: JSON.stringify({ id_token: { email: null } }),
  },
  licence: {
    terms: { purpose: 'To check that you may drive a car', ...UNATTESTED, ...FACE_WAIVER },
    fields: { mode: 'disclose', requestedFields: ['licenceCategories', 'categoryBSince'] },
    scope: 'openid licence_categories category_b_since',
  },
};

/** The JSON Schema of what the visitor chose on the page. */
export const CHOICE = {
  type: 'object',
  required: ['offer'],
  properties: { offer: { enum: Object.keys(OFFERS) }, waiveFace: { type: 'boolean' } },
  additionalProperties: false,
};

const chosenTerms = ({ offer, waiveFace }) => ({
  ...OFFERS[offer].terms,
  ...(waiveFace && FACE_WAIVER),
});

export const termsOf = (choice) => ({ ...chosenTerms(choice), ...OFFERS[choice.offer].fields });

export function pushedParametersOf(choice) {
  const { scope, claims } = OFFERS[choice.offer];
  return { ...chosenTerms(choice), scope, ...(claims && { claims }) };
}
