import { LIMITS, identifyRows, isSameName, whoIs } from "@tripcost/domain";
import { useMemo } from "react";
import { useSelector } from "react-redux";

import { selectKnownPeople } from "../store/ledger";
import { selectPeopleById } from "../store/peopleSlice";

const MOST_OFFERED = 6;

/** People from recent trips who are not on this one. Anyone else is found by typing their name. */
export function useOfferedPeople({ id, participants }) {
  const people = useSelector(selectPeopleById);
  const known = useSelector(selectKnownPeople);
  return useMemo(() => {
    if (participants.length >= LIMITS.participants) return [];
    const listed = identifyRows({ id, participants }, people).map((row) => whoIs(row.id, people));
    return known
      .filter((person) => !person.isUnnamed && !listed.includes(person.id))
      .slice(0, MOST_OFFERED)
      .filter(({ name }) => !participants.some((row) => isSameName(row.name, name)));
  }, [id, participants, people, known]);
}
