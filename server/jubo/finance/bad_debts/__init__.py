"""Write-offs, their recovery, and the limitation period of debts."""
