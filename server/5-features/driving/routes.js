import { COLOURS } from '../../../rules/colours.js';
import { MAX_LENGTH } from '../../../rules/limits.js';
import { DRIVER } from '../../1-platform/http/access.js';
import { boolean, filledText, object, oneOf } from '../../1-platform/schemas.js';
import { driver } from '../../2-people/drivers/schemas.js';

export function drivingRoutes(app, { driving }) {
  app.put('/driver', {
    config: { access: DRIVER },
    schema: {
      summary: "Save the driver's form. A new car or plate needs the operator's approval",
      body: object({
        name: filledText(MAX_LENGTH.name),
        car: filledText(MAX_LENGTH.car),
        plate: filledText(30),
        colour: oneOf(COLOURS),
      }),
      response: { 200: driver },
    },
    handler: ({ caller, body }) => driving.saveForm(caller.id, body),
  });

  app.put('/driver/online', {
    config: { access: DRIVER },
    schema: {
      summary: 'Start or stop receiving offers',
      body: object({ online: boolean }),
      response: { 200: driver },
    },
    handler: ({ caller, body }) => driving.setOnline(caller.id, body.online),
  });
}
