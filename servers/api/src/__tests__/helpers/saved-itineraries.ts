/** `arrival` and `departure` are UTC times on Thursday 4 February 2027, as "HH:mm". */
export function createStop(subject, arrival = '10:00', departure = '11:00') {
  return {
    place: null,
    event: null,
    reasonCode: 'interest',
    arrivesAt: `2027-02-04T${arrival}:00.000Z`,
    departsAt: `2027-02-04T${departure}:00.000Z`,
    travelMinutes: 5,
    travelMode: 'walk',
    ...subject,
  };
}

export function putItinerary(app, { headers }, body, id = 'day-1') {
  const url = `/me/itineraries/${id}`;
  return app.inject({
    method: 'PUT',
    url,
    headers,
    body: { name: 'Thursday', ...body },
  });
}

export function deleteItinerary(app, { headers }, id = 'day-1') {
  return app.inject({
    method: 'DELETE',
    url: `/me/itineraries/${id}`,
    headers,
  });
}

export async function fetchItineraries(app, { headers }) {
  const response = await app.inject({ url: '/me/itineraries', headers });
  return response.json().data;
}
