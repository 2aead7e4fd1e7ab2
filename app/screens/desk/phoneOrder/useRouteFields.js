import { nanoid } from 'nanoid/non-secure';
import { useRef, useState } from 'react';

const slotFor = (kind) => ({ key: nanoid(), kind, typed: '', place: null });
const emptyRoute = () => [slotFor('pickup'), slotFor('destination')];

/**
 * A phone order's address fields, as `slots` from the pickup to the destination. Choosing a place moves
 * the cursor to the first field without one, and calls `onFilled` when there is none.
 */
export default function useRouteFields(onFilled) {
  const [slots, setSlots] = useState(emptyRoute);
  const [activeKey, setActiveKey] = useState(null);
  const inputs = useRef({});
  const change = ({ key }, changes) =>
    setSlots((all) => all.map((slot) => (slot.key === key ? { ...slot, ...changes } : slot)));

  function focusNext(filled) {
    const next = slots.find((slot) => !slot.place && slot.key !== filled?.key);
    setActiveKey(next?.key);
    return next ? inputs.current[next.key].focus() : onFilled();
  }

  function choose(slot, place) {
    change(slot, { place, typed: '' });
    focusNext(slot);
  }

  const active = slots.find(({ key }) => key === activeKey) ?? slots.find(({ place }) => !place);
  const places = slots.map(({ place }) => place);
  return {
    slots,
    active,
    trip: {
      pickup: places[0],
      stops: places.slice(1, -1).filter(Boolean),
      destination: places.at(-1),
    },
    isFilled: places.every(Boolean),
    focusNext,
    choose,
    addStop: () => setSlots([...slots.slice(0, -1), slotFor('stop'), slots.at(-1)]),
    clear: () => setSlots(emptyRoute()),
    propsOf: (slot) => ({
      slot,
      active: slot === active,
      ref: (input) => void (inputs.current[slot.key] = input),
      on: {
        focus: () => setActiveKey(slot.key),
        type: (typed) => change(slot, { typed, place: null }),
        choose: (place) => choose(slot, place),
        remove: () => setSlots(slots.filter((other) => other !== slot)),
      },
    }),
  };
}
