import pytest

from jubo.auth.permissions import SHIPPED_ROLE_NAMES, ShippedRole
from tests.support.api import expect_refusal
from tests.support.openapi import OPERATIONS
from tests.support.staff import create_role, create_role_holder, find_role, find_staff, update_staff

ROLE_KEYS = ("role.view", "role.edit", "role.delete", "staff.edit")


def update_role(client, role, **changes):
    fields = {name: role[name] for name in ("name", "permission_keys", "version")}
    client.put(f"/roles/{role['id']}", **{**fields, **changes})


def find_role_of(client, user):
    return find_role(client, find_staff(client, user.user_id)["role_names"][0])


def list_labels(client, name, **parameters):
    return [option["label"] for option in client.get(f"/commonSelect/{name}", **parameters)]


@pytest.fixture
def role_editor(server, client):
    return create_role_holder(server, client, *ROLE_KEYS)


def test_edited_permissions_apply_to_the_next_request(server, client):
    user = create_role_holder(server, client, "staff.view")
    update_role(client, find_role_of(client, user), permission_keys=["role.view"])
    assert user.get("/roles")["total_count"] > 0
    with expect_refusal(403):
        user.get("/staff")


def test_create_refuses_duplicate_name(client):
    with expect_refusal(409, "该角色已存在"):
        client.post("/roles", name="收费员")


def test_update_refuses_stale_version(client):
    role = create_role(client)
    update_role(client, role, permission_keys=["staff.view"])
    with expect_refusal(409, "已被他人修改"):
        update_role(client, role)


@pytest.mark.parametrize("key", ["menu.edit", "unknown.permission"])
def test_new_role_cannot_exceed_its_creator(role_editor, key):
    with expect_refusal(403, "不能授予您自己没有的权限"):
        create_role(role_editor, key)


def test_user_cannot_add_a_permission_to_their_own_role(client, role_editor):
    role = find_role_of(client, role_editor)
    with expect_refusal(403, "不能授予您自己没有的权限"):
        update_role(role_editor, role, permission_keys=[*ROLE_KEYS, "menu.edit"])


def test_stronger_role_cannot_be_edited(client, role_editor):
    with expect_refusal(403, "不能由您修改"):
        update_role(role_editor, create_role(client, "menu.edit"), permission_keys=[])


def test_role_held_in_another_estate_cannot_be_edited(server, role_editor):
    stranger = server.create_estate_client()
    role = find_role_of(stranger, create_role_holder(server, stranger))
    with expect_refusal(403, "不能由您修改"):
        update_role(role_editor, role, permission_keys=["role.view"])


def test_administrator_role_cannot_be_edited(client):
    with expect_refusal(403, "管理员角色始终拥有全部权限"):
        update_role(client, find_role(client, "管理员"), permission_keys=[])


def test_shipped_role_cannot_be_deleted(client):
    with expect_refusal(409, "内置角色不能删除"):
        client.delete(f"/roles/{find_role(client, '门岗')['id']}")


def test_role_in_use_cannot_be_deleted(client, role_editor):
    with expect_refusal(409, "该角色已有员工"):
        client.delete(f"/roles/{find_role_of(client, role_editor)['id']}")


def test_unused_role_is_deleted(client):
    role = create_role(client, "staff.view")
    client.delete(f"/roles/{role['id']}")
    assert role["name"] not in list_labels(client, "getRoleSelect")


def test_member_count_covers_only_colleagues(server, client):
    server.create_client(ShippedRole.CASHIER, client.estate_id)
    server.create_client(ShippedRole.CASHIER, server.create_estate_client().estate_id)
    assert find_role(client, "收费员")["member_count"] == 1


def test_role_options_filter_by_type(client):
    name = create_role(client)["name"]
    assert list_labels(client, "getRoleSelect", role_type=1) == list(SHIPPED_ROLE_NAMES.values())
    custom_names = list_labels(client, "getRoleSelect", role_type=2)
    assert name in custom_names
    assert "管理员" not in custom_names


def test_grantable_role_options_omit_stronger_roles(client, role_editor):
    weaker, stronger = create_role(client, "role.view"), create_role(client, "menu.edit")
    labels = set(list_labels(role_editor, "getUserRoleSelect"))
    assert labels & {weaker["name"], stronger["name"], "管理员"} == {weaker["name"]}


def test_permission_tree_offers_every_permission(client):
    entries = client.get("/commonSelect/getGongSelectListByTerminal", gong_terminal=1)
    offered_keys = {entry["permission_key"] for entry in entries} - {None}
    assert offered_keys == set(find_role(client, "管理员")["permission_keys"])


@pytest.mark.parametrize("role_name", ["收费员", "客服", "门岗", "工程"])
def test_manager_may_appoint_site_staff(server, client, role_name):
    manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
    user = server.create_client(role=None, estate_id=client.estate_id)
    update_staff(manager, user.user_id, role_ids=[find_role(client, role_name)["id"]])
    assert find_staff(client, user.user_id)["role_names"] == [role_name]


@pytest.mark.parametrize(
    "operation",
    [
        operation
        for operation in OPERATIONS
        if operation.permission_keys
        and operation.definition["tags"][0] in ("staff", "roles", "menus", "logs", "estates")
    ],
    ids=str,
)
def test_cashier_is_refused_every_administrative_call(server, client, operation):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    path, fields, _ = operation.build_request()
    assert cashier.send(operation.method, path, fields).status_code == 403
