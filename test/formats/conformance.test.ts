import { describe, expect, test } from 'vitest';

import { awkwardCases } from './awkward';
import { type FormatCase, madeCases, realCases } from './cases';
import { damagedCases } from './damaged';
import { joinedCases } from './joined';
import { openOnPhone } from './openOnPhone';
import { hasReportedFiles, reportedCases } from './reported';

const REFUSALS: Record<string, string> = {
  'amr-nb.amr': "This file can't be decoded on this device",
  'surround.ogg': "This device can't decode all 6 channels of this file",
};

function testEach(cases: FormatCase[]) {
  for (const { name, path, check } of cases) {
    if (!REFUSALS[name]) test(name, () => check(openOnPhone));
    else {
      test(`${name} is refused`, () => expect(openOnPhone(path())).rejects.toThrow(REFUSALS[name]));
    }
  }
}

describe("files made with ffmpeg, on the phone's decoder", () => testEach(madeCases()));

describe("joined and tagged files, on the phone's decoder", () => testEach(joinedCases()));

describe("damaged files, on the phone's decoder", () => testEach(damagedCases()));

for (const [kind, cases] of Object.entries(awkwardCases())) {
  describe(`awkward files, on the phone's decoder: ${kind}`, () => testEach(cases));
}

describe("reported files, on the phone's decoder", () => {
  if (!hasReportedFiles) test.skip('../shared/cases is absent');
  testEach(reportedCases());
});

describe("real recordings, on the phone's decoder", () => {
  if (realCases().length === 0) test.skip('../shared/audio is absent');
  testEach(realCases());
});
