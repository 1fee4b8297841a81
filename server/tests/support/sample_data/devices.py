from jubo.core.scope import SYSTEM_ACTOR, EstateScope
from jubo.devices.commands import CommandDraft, send_commands
from jubo.devices.doors.kind import OPEN_COMMAND
from tests.support.devices import build_event, create_device


def populate_estate(client):
    model = client.post("/device-models", kind="door", name="示例门禁机", functions=["card"])
    door = create_device(client, model_id=model["id"], ip_address="192.0.2.1")
    door.send_events(build_event("alarm", code="tamper", message="设备被拆"))
    context = client.http.app.state.context
    with context.database.create_session.begin() as session:
        scope = EstateScope(context, session, SYSTEM_ACTOR, int(client.estate_id))
        send_commands(scope, [CommandDraft(int(door.id), OPEN_COMMAND, {})])
