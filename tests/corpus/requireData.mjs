import { sharedData } from '../support/sharedData.mjs';

export default () => void sharedData();
