/** The law's tests run on this copy, so that the yearly update of the parameters breaks none of them. */
export { default as law } from '../fixtures/parameters-2027.2.json';
