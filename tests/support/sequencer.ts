import { BaseSequencer, type TestSpecification } from 'vitest/node';

/** Each takes a good part of a minute, or more. */
const LONG =
  /tests\/(deploy\/package|server\/model\/\S+|soak\/soak|sandbox\/start|cli\/demo|upgrade\/stores|webkit\/\S+)\.test\.ts$/;

/** In a fresh clone Vitest knows no durations, and a long file that starts last leaves the other cores idle. */
export class LongFilesFirst extends BaseSequencer {
  override async sort(files: TestSpecification[]) {
    const isLong = ({ moduleId }: TestSpecification) => Number(LONG.test(moduleId));
    return (await super.sort(files)).sort((one, other) => isLong(other) - isLong(one));
  }
}
