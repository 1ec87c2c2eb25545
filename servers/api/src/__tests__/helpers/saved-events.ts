export function putSavedEvent(app, { headers }, eventId) {
  return app.inject({
    method: 'PUT',
    url: `/me/saved-events/${eventId}`,
    headers,
  });
}

export function deleteSavedEvent(app, { headers }, eventId) {
  return app.inject({
    method: 'DELETE',
    url: `/me/saved-events/${eventId}`,
    headers,
  });
}

export async function fetchSavedEvents(app, { headers }, query = {}) {
  const response = await app.inject({
    url: '/me/saved-events',
    query,
    headers,
  });
  return response.json().data;
}
