import { isEmptyCost, removeCost } from "@tripcost/domain";
import { useState } from "react";

const idOf = ({ row }) => row.id;

/**
 * Puts `costs` in an order that holds while they are edited, with new ones first. A row is open when it
 * is new and empty, has something to mend, or was the last to be opened.
 */
export function useCostRows({ edit }, costs, firstOpenId) {
  const [order, setOrder] = useState([]);
  const [openIds, setOpenIds] = useState([firstOpenId]);
  const isOpen = (cost) => openIds.includes(idOf(cost));
  const isEmpty = ({ row }) => row.amount && isEmptyCost(row);

  const added = costs.filter((cost) => !order.includes(idOf(cost)));
  const faulty = costs.filter((cost) => (cost.error || cost.problem) && !isOpen(cost));
  if (added.length > 0) setOrder([...added.map(idOf), ...order]);
  if (added.some(isEmpty)) setOpenIds([idOf(added.find(isEmpty))]);
  else if (faulty.length > 0) setOpenIds([...openIds, ...faulty.map(idOf)]);

  /** An empty row goes once it is left. */
  function closeAll() {
    for (const cost of costs.filter(isEmpty)) edit(removeCost, idOf(cost));
    setOpenIds([]);
  }

  function toggle(cost) {
    closeAll();
    if (!isOpen(cost)) setOpenIds([idOf(cost)]);
  }

  const rows = order.flatMap((id) => costs.find((cost) => idOf(cost) === id) ?? []);
  return { rows, isOpen, toggle, closeAll };
}
