import { memo } from 'react';
import { CAR_BOX, TARIFF_CARS } from '../../constants/tariffCars';
import Drawing from '../Drawing';

/** A tariff that this version of the app does not know gets the standard car. */
export default memo(function TariffCar({ code, width = CAR_BOX.width }) {
  return (
    <Drawing
      width={width}
      height={(width * CAR_BOX.height) / CAR_BOX.width}
      viewBox={`0 0 ${CAR_BOX.width} ${CAR_BOX.height}`}
      paths={TARIFF_CARS[code] ?? TARIFF_CARS.standard}
    />
  );
});
