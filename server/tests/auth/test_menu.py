from jubo.auth.menu import MenuPage
from jubo.auth.menu_installation import install_menu
from jubo.auth.permissions import Permission, ShippedRole
from jubo.core.registry import Registry


def list_menu_paths(client):
    return {entry["web_page_path"] for entry in client.get("/commonSelect/getUserRoleGong")}


def reinstall_menu(server, *added_components):
    registry = Registry([*server.context.registry.get_all(object), *added_components])
    with server.context.database.create_session.begin() as session:
        install_menu(session, registry)


def test_menu_has_only_the_pages_and_buttons_of_the_role(server):
    paths = list_menu_paths(server.create_client(ShippedRole.CASHIER))
    assert {"/cost", "/cost/index", "/cost/index-info", "payment.collect"} <= paths
    assert paths.isdisjoint({"/cost/project", "/houses/index-edit", "property.edit"})


def test_menu_omits_section_without_a_granted_page(server):
    assert "/cost" not in list_menu_paths(server.create_client(role=None))


def test_upgrade_grants_new_page_to_its_default_roles(isolated_server):
    cashier = isolated_server.create_client(ShippedRole.CASHIER)
    engineer = isolated_server.create_client(ShippedRole.ENGINEER)
    permission = Permission("sample.view", "查看示例", (ShippedRole.CASHIER,))

    reinstall_menu(isolated_server, MenuPage("/cost/sample", "示例", permission, sort_order=99))

    assert "/cost/sample" in list_menu_paths(cashier) - list_menu_paths(engineer)


def test_upgrade_keeps_a_revoked_permission_revoked(isolated_server):
    cashier = isolated_server.create_client(ShippedRole.CASHIER)
    isolated_server.execute("DELETE FROM role_permission WHERE permission_key = 'payment.collect'")
    reinstall_menu(isolated_server)
    assert "payment.collect" not in list_menu_paths(cashier)
