import Flame from "lucide-react-native/icons/flame";
import Target from "lucide-react-native/icons/target";
import Zap from "lucide-react-native/icons/zap";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import type { LearnerView } from "../../application/learnerView";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { useIsTextLarge } from "../../components/fontScale";
import { Icon } from "../../components/Icon";
import { Column, Row } from "../../components/layout";
import { StatCard, StatCardRow } from "../../components/StatCard";
import { useCountUp } from "../../components/useAnimatedNumber";
import { getDailyActivity } from "../../domain/learner";
import { MISSION_XP } from "../../domain/missions";
import { STREAK_DAY_XP } from "../../domain/streak";
import type { XpAward } from "../../domain/xp";
import { missionMessages } from "../../preferences/messages/missions";
import { resultsMessages } from "../../preferences/messages/results";
import { useMessages } from "../../preferences/preferencesContext";

type RewardsProps = Readonly<{
  /** The learner's view with `award` applied. */
  view: LearnerView;
  award: XpAward;
  xpCaption: string;
  streakBefore: number;
}>;

/** The XP, the streak change and the completed missions of a finished run. */
export function Rewards({ view, award, xpCaption, streakBefore }: RewardsProps): ReactElement {
  const { learner, today, streak } = view;
  const messages = useMessages(resultsMessages);
  const missionTitles = useMessages(missionMessages);
  const MissionLayout = useIsTextLarge() ? Column : Row;
  const missingXp = STREAK_DAY_XP - getDailyActivity(learner, today).xp;
  return (
    <>
      <StatCardRow>
        <StatCard
          glyph={Zap}
          tone="xp"
          value={<XpCounter xp={award.activityXp} />}
          caption={xpCaption}
        />
        <StatCard
          glyph={Flame}
          tone="streak"
          value={
            streak.current > streakBefore ? `${streakBefore} → ${streak.current}` : streak.current
          }
          caption={
            missingXp > 0 ? messages.xpToStreak(missingXp) : messages.dayStreak(streak.current)
          }
        />
      </StatCardRow>
      {award.completedMissions.map(({ id, target }) => (
        <Card key={id}>
          <MissionLayout>
            <Icon glyph={Target} color="success" />
            <AppText style={styles.missionTitle}>
              {messages.mission(missionTitles[id](target))}
            </AppText>
            <AppText
              variant="label"
              color="xp"
              style={styles.missionXp}
            >{`+${MISSION_XP} XP`}</AppText>
          </MissionLayout>
        </Card>
      ))}
    </>
  );
}

function XpCounter({ xp }: Readonly<{ xp: number }>): string {
  return `${useCountUp(xp)} XP`;
}

const styles = StyleSheet.create({
  missionTitle: { flexGrow: 1 },
  missionXp: { flexShrink: 0 },
});
