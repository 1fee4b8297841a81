import pytest
from starlette.websockets import WebSocketDisconnect

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.server import finish_job, run_concurrently
from tests.support.sockets import open_push_socket, receive_push
from tests.support.staff import (
    create_role,
    create_role_holder,
    create_staff,
    find_role,
    find_staff,
    log_in,
    update_staff,
)

STAFF_KEYS = ("staff.view", "staff.edit", "staff.disable", "staff.reset_password", "role.view")
TAKEOVERS = {
    "edit": lambda actor, user_id: update_staff(actor, user_id, nickname="改名"),
    "disable": lambda actor, user_id: actor.put(f"/staff/{user_id}/status", is_disabled=True),
    "reset": lambda actor, user_id: actor.put(f"/staff/{user_id}/password", password="new-secret"),
}


@pytest.fixture
def cashier(server, client):
    return server.create_client(ShippedRole.CASHIER, client.estate_id)


@pytest.fixture
def supervisor(server, client):
    """May manage staff, and nothing else."""
    return create_role_holder(server, client, *STAFF_KEYS)


def test_new_staff_logs_in_with_their_role_and_estate(server, client):
    staff = create_staff(client, role_ids=[find_role(client, "收费员")["id"]])
    user = log_in(server, staff["username"]).switch_estate(client.estate_id)
    assert user.get("/payments")["total_count"] == 0


def test_create_refuses_username_that_differs_only_in_case(client):
    username = create_staff(client)["username"]
    with expect_refusal(409, "该账号已存在"):
        create_staff(client, username=username.upper())


@pytest.mark.parametrize(
    ("fields", "message"),
    [
        ({"username": "li ming"}, "账号：只能包含"),
        ({"password": "12345"}, "初始密码：至少6个字符"),
        ({"role_ids": []}, "角色"),
        ({"estate_ids": []}, "小区"),
    ],
)
def test_create_refuses_invalid_field(client, fields, message):
    with expect_refusal(422, message):
        create_staff(client, **fields)


def test_update_refuses_stale_version(client, cashier):
    update_staff(client, cashier.user_id, role_ids=[find_role(client, "门岗")["id"]])
    with expect_refusal(409, "已被他人修改"):
        update_staff(client, cashier.user_id, version=1)


def test_changed_role_applies_to_the_next_request(client, cashier):
    update_staff(client, cashier.user_id, role_ids=[find_role(client, "门岗")["id"]])
    with expect_refusal(403):
        cashier.get("/payments")


def test_list_omits_staff_of_other_estates(server, client, cashier):
    server.create_estate_client()
    user_ids = [int(row["id"]) for row in client.list_items("/staff")]
    assert user_ids == [client.user_id, cashier.user_id]


@pytest.mark.parametrize(
    "filters", [{"keyword": "13800001111"}, {"keyword": "李明"}, {"is_disabled": True}]
)
def test_list_applies_filter(client, filters):
    staff = create_staff(client, phone="13800001111")
    TAKEOVERS["disable"](client, staff["id"])
    assert [row["id"] for row in client.list_items("/staff", **filters)] == [staff["id"]]


def test_list_filters_by_role(client, cashier):
    rows = client.list_items("/staff", role_id=find_role(client, "收费员")["id"])
    assert [(int(row["id"]), row["role_names"]) for row in rows] == [(cashier.user_id, ["收费员"])]


def test_list_filters_by_estate(client, cashier):
    second_id = client.post("/estates", name="二期")["id"]
    rows = client.list_items("/staff", assigned_estate_id=second_id, sort="-last_login_at")
    assert [row["estate_names"] for row in rows] == [["测试小区", "二期"]]


def test_export_has_the_visible_staff(client, cashier):
    job = finish_job(client, client.post("/exports", export_type="staff"))
    assert (job["status"], "2" in job["outcome"]["message"]) == ("succeeded", True)


@pytest.mark.parametrize("operation", ["disable", "reset"])
def test_change_ends_the_session(client, cashier, operation):
    TAKEOVERS[operation](client, cashier.user_id)
    with expect_refusal(401):
        cashier.get("/sysUser/getUserInfo")


@pytest.mark.parametrize("operation", ["disable", "reset"])
def test_change_closes_the_socket(client, cashier, operation):
    with open_push_socket(cashier) as socket:
        TAKEOVERS[operation](client, cashier.user_id)
        with pytest.raises(WebSocketDisconnect):
            receive_push(socket, "latest_news")


def test_disabled_staff_cannot_log_in(server, client):
    staff = create_staff(client)
    TAKEOVERS["disable"](client, staff["id"])
    with expect_refusal(400, "账号或密码错误"):
        log_in(server, staff["username"])


def test_enabling_does_not_revive_an_old_session(client, cashier):
    TAKEOVERS["disable"](client, cashier.user_id)
    client.put(f"/staff/{cashier.user_id}/status", is_disabled=False)
    with expect_refusal(401):
        cashier.get("/sysUser/getUserInfo")


def test_reset_replaces_the_password(server, client):
    staff = create_staff(client)
    TAKEOVERS["reset"](client, staff["id"])
    assert log_in(server, staff["username"], "new-secret").token
    with expect_refusal(400):
        log_in(server, staff["username"])


def test_role_with_a_permission_that_the_actor_lacks_cannot_be_granted(client, supervisor):
    with expect_refusal(403, "不能授予您自己没有的权限"):
        create_staff(supervisor, role_ids=[find_role(client, "收费员")["id"]])


def test_estate_that_the_actor_lacks_cannot_be_granted(server, client):
    other_estate_id = server.create_estate_client().estate_id
    with expect_refusal(403, "不能授予您自己没有的小区"):
        create_staff(client, estate_ids=[other_estate_id])


def test_only_an_administrator_grants_the_administrator_role(server, client):
    role = find_role(client, "管理员")
    deputy = create_role_holder(server, client, *role["permission_keys"])
    with expect_refusal(403, "不能授予"):
        create_staff(deputy, role_ids=[role["id"]])


def test_user_cannot_raise_their_own_rights(client, supervisor):
    with expect_refusal(403):
        update_staff(supervisor, supervisor.user_id, role_ids=[find_role(client, "管理员")["id"]])


@pytest.mark.parametrize("operation", TAKEOVERS)
def test_account_with_another_permission_is_out_of_reach(supervisor, cashier, operation):
    with expect_refusal(403, "不能由您修改"):
        TAKEOVERS[operation](supervisor, cashier.user_id)


@pytest.mark.parametrize("operation", TAKEOVERS)
def test_account_with_another_estate_is_out_of_reach(client, supervisor, operation):
    second_id = client.post("/estates", name="二期")["id"]
    role_ids = [create_role(client)["id"]]
    staff = create_staff(client, role_ids=role_ids, estate_ids=[client.estate_id, second_id])
    with expect_refusal(403, "不能由您修改"):
        TAKEOVERS[operation](supervisor, staff["id"])


@pytest.mark.parametrize("operation", ["disable", "reset"])
def test_account_of_another_estate_is_not_found(server, cashier, operation):
    with expect_refusal(404):
        TAKEOVERS[operation](server.create_estate_client(), cashier.user_id)


def test_list_marks_stronger_accounts(client, supervisor):
    assert not find_staff(supervisor, client.user_id)["is_manageable"]
    assert find_staff(client, supervisor.user_id)["is_manageable"]


def test_last_administrator_cannot_disable_themselves(client):
    with expect_refusal(403, "不能停用自己"):
        TAKEOVERS["disable"](client, client.user_id)


def test_last_administrator_cannot_give_up_the_role(client):
    with expect_refusal(403, "不能修改自己的角色"):
        update_staff(client, client.user_id, role_ids=[find_role(client, "门岗")["id"]])


def test_administrators_who_disable_each_other_leave_one(server, client):
    other = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    results = run_concurrently(
        lambda: TAKEOVERS["disable"](client, other.user_id),
        lambda: TAKEOVERS["disable"](other, client.user_id),
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [401]


def test_administrators_who_demote_each_other_leave_one(server, client):
    other = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    fields = {
        "nickname": "门岗",
        "role_ids": [find_role(client, "门岗")["id"]],
        "estate_ids": [client.estate_id],
        "version": 1,
    }
    results = run_concurrently(
        lambda: client.put(f"/staff/{other.user_id}", **fields),
        lambda: other.put(f"/staff/{client.user_id}", **fields),
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [403]


def test_creating_an_estate_leaves_the_creator_manageable(server, client):
    creator = create_role_holder(server, client, "estate.create")
    creator.post("/estates", name="二期")
    assert find_staff(client, creator.user_id)["is_manageable"]


def test_role_member_options_are_the_enabled_holders_in_the_estate(server, client, cashier):
    server.create_client(ShippedRole.CASHIER, server.create_estate_client().estate_id)
    disabled = server.create_client(ShippedRole.CASHIER, client.estate_id)
    TAKEOVERS["disable"](client, disabled.user_id)
    role_id = find_role(client, "收费员")["id"]
    options = client.get("/commonSelect/getUserSelectListByEstateIdRoleId", role_id=role_id)
    assert options == [{"id": str(cashier.user_id), "label": "测试员工"}]


def test_staff_options_include_disabled_accounts(client, cashier):
    TAKEOVERS["disable"](client, cashier.user_id)
    options = client.get("/commonSelect/getStaffSelectList")
    assert [int(option["id"]) for option in options] == [client.user_id, cashier.user_id]
