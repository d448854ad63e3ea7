import { t } from "@tripcost/domain";
import { View } from "react-native";

import { showDay, showMoney } from "../../services/display";
import AppText from "../ui/AppText";
import LongList from "../ui/LongList";
import Toggle from "../ui/Toggle";

const totalOf = ({ input, result }) => showMoney(result.total, input.currency);

function nameOf(kind, record) {
  if (kind === "trip") return `${record.result.title} (${showDay(record.input.date)})`;
  return kind === "draft" ? t("An unsaved trip") : record.name;
}

/** What was found, and what a tick does about it. */
function wordsOf({ topic, kind, own, other }) {
  if (kind === "settings")
    return [t("The backup has other settings."), t("Use the backup's settings")];
  const name = nameOf(kind, own ?? other);
  const words = {
    samePerson: () => [
      t("Both devices have someone called {name}.", { name }),
      t("{name} is one person", { name }),
    ],
    sameDay: () => [
      t("Both devices logged {name}: {here} here, and {there} in the backup.", {
        name,
        here: totalOf(own),
        there: totalOf(other),
      }),
      t("Count {name} once", { name }),
    ],
    editedOnBoth: () => [
      t("{name} was edited on both: {here} here, and {there} in the backup.", {
        name,
        here: totalOf(own),
        there: totalOf(other),
      }),
      t("Use the backup's {name}", { name }),
    ],
    differs: () => [
      t("{name} is different in the backup.", { name }),
      t("Use the backup's {name}", { name }),
    ],
    deletedHere: () => [t("{name} was deleted here.", { name }), t("Bring back {name}", { name })],
    deletedThere: () => [
      t("{name} was deleted where the backup was made.", { name }),
      t("Delete {name} here too", { name }),
    ],
  };
  return words[topic]();
}

/** What a restore cannot decide by itself. */
export default function RestoreQuestions({ questions, onAnswer }) {
  return (
    <LongList items={questions}>
      {(question) => {
        const [finding, choice] = wordsOf(question);
        return (
          <View key={question.id}>
            <AppText variant="small" tone="secondary">
              {finding}
            </AppText>
            <Toggle
              label={choice}
              checked={question.answer}
              onPress={() => onAnswer(question.id, !question.answer)}
            />
          </View>
        );
      }}
    </LongList>
  );
}
