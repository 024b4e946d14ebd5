import type { SetlistFinding } from '@/src/domain/live/validate-setlist';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { formatList } from '@/src/domain/text/counts';

import { describeEntry } from '../songs/song-texts';
import type { IconName } from '../ui';

interface FindingText {
  title: string;
  detail: string;
  icon: IconName;
}

export function formatModels(pedals: readonly PedalTarget[]): string {
  return formatList(pedals.map(({ profile }) => profile.model));
}

export function describeFinding(finding: SetlistFinding): FindingText {
  switch (finding.type) {
    case 'disconnected':
      return {
        title: `${finding.pedal.profile.model} is not connected`,
        detail: 'Live skips it until it is back.',
        icon: 'link',
      };
    case 'saveMode':
      return {
        title: `${finding.pedal.profile.model} may still be in save mode`,
        detail: 'Live holds back its preset changes until you confirm that it’s out.',
        icon: 'pause-circle',
      };
    case 'locked':
      return {
        title: `${finding.pedal.profile.model} is locked`,
        detail: 'Live sends only to the other pedals.',
        icon: 'lock-closed',
      };
    case 'trialEnding':
      return {
        title: 'Your trial ends within a day',
        detail: `${formatModels(finding.pedals)} will lock. A set that you start before then can run for 12 hours.`,
        icon: 'hourglass',
      };
    case 'channelClash':
      return {
        title: `${formatModels(finding.pedals)} share a channel`,
        detail: 'They get each other’s messages. Give each its own channel.',
        icon: 'git-compare',
      };
    case 'unknownProfile':
      return {
        title: 'A pedal’s profile is not on this device',
        detail: 'Live skips that pedal. Update Stompbook, or let iCloud sync finish.',
        icon: 'help-circle',
      };
    case 'missingPreset':
      return {
        title: `“${describeEntry(finding.entry)}” is missing`,
        detail: `${finding.song.name} · ${finding.section.name} · ${finding.pedal.profile.model}`,
        icon: 'close-circle',
      };
    case 'unsetPedals':
      return {
        title: finding.song.name,
        detail:
          finding.song.sections.length === 0
            ? 'It has no sections, so it sends nothing.'
            : `Its first section leaves ${formatModels(finding.pedals)} on the previous song’s sound.`,
        icon: 'musical-notes',
      };
  }
}
