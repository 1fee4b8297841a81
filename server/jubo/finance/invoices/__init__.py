"""The register of tax invoices (发票). No tax service is called: files go out and come back."""
