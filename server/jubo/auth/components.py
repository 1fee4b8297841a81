from jubo.auth.menu import MenuPage
from jubo.auth.router import router

COMPONENTS = (router, MenuPage("/home/home", "首页", permission=None, sort_order=10))
