// Each export is a `kind` of card.
export { birthday } from './birthday';
export { fortune } from './fortune';
export { growth } from './growth';
export { print } from './print';
export { score } from './score';
export { year } from './year';
