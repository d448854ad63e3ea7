import { choosePerson, isBlank, isLikeName, peopleCalled, t, whoIs } from "@tripcost/domain";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { newRowId } from "../../services/ids";
import { selectLabelOf } from "../../store/ledger";
import { selectPeopleById } from "../../store/peopleSlice";
import { size, space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import Row from "../ui/Row";

const beginsAlike = (first, second) => isLikeName(first.slice(0, 2), second.slice(0, 2));

/**
 * Says who a row is taken to be, where that may be news, with the other readings one tap away.
 * `identity` is the row's, and `others` are the ids of the rest. `paidAs` is the name under which the
 * row's own person has payments on this trip.
 */
export default function WhoNote({ row, identity, others, paidAs, isOpen, edit }) {
  const [people, labelOf] = [useSelector(selectPeopleById), useSelector(selectLabelOf)];
  const choose = (id) => edit(choosePerson, row.id, { id, name: row.name });
  const link = (id, label) => (
    <Button key={id} variant="link" label={label} onPress={() => choose(id ?? newRowId())} />
  );
  const isFree = (id) => !others.some((other) => whoIs(other, people) === whoIs(id, people));
  const isNamed = !isBlank(row.name);

  const was = identity.id !== row.id && isFree(row.id) && people[row.id]?.name;
  const renamed = was && isNamed && link(row.id, t("This is still {name}", { name: was }));
  if (paidAs && identity.id !== row.id) {
    return (
      <Notice
        tone="warning"
        message={t("Payments by or to {name} stay theirs, and show as due back.", { name: paidAs })}
      >
        {renamed}
      </Notice>
    );
  }

  const isKnown = Boolean(people[identity.id]);
  const namesakes = peopleCalled(row.name, people)
    .map(({ id }) => whoIs(id, people))
    .filter((id, index, all) => all.indexOf(id) === index)
    .filter((id) => id !== whoIs(identity.id, people) && isFree(id));
  const isNews = identity.isSuggested || (!isKnown && namesakes.length > 0);
  const mayBeRenamed = renamed && !isKnown && (isOpen || beginsAlike(was, row.name));
  if (!isNamed || !(isNews || mayBeRenamed || (isOpen && isKnown))) return null;
  return (
    <Row style={styles.note}>
      <AppText variant="small" tone="secondary">
        {isKnown
          ? t("{name} from before.", { name: labelOf(whoIs(identity.id, people)) })
          : t("Someone new.")}
      </AppText>
      {mayBeRenamed && renamed}
      {namesakes
        .filter((id) => !(mayBeRenamed && id === row.id))
        .map((id) => link(id, t("This is {name}", { name: labelOf(id) })))}
      {isKnown && link(undefined, t("Another {name}", { name: row.name.trim() }))}
    </Row>
  );
}

const styles = StyleSheet.create({
  note: { rowGap: 0, paddingLeft: size.target + space.md },
});
