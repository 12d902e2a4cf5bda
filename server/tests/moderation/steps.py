async def publish_queued_content(admin_client):
    """Publish the only case in the moderation queue."""
    [case] = (await admin_client.get("/moderation")).json()["items"]
    decision = {"version": case["version"], "status": "published"}
    response = await admin_client.post(f"/moderation/{case['id']}/decision", json=decision)
    response.raise_for_status()
