// Kept apart from courses.ts, so that start-up loads none of this.
export { catalog } from '../generated/catalog';
export { factCheckDates } from '../generated/factCheckDates';
export { glyphPaths } from '../generated/glyphPaths';
export { questionIdsByServiceId } from '../generated/questionIdsByServiceId';
